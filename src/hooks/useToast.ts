import { useEffect } from 'react';

import { store } from '@/store/store';
import { toastHidden } from '@/store/toastSlice';
import { duration } from '@/theme/tokens';

import { useStoreValue } from './useStoreValue';

/** The toast's text, until its time is up. */
export function useToastText(): string | null {
  const toast = useStoreValue((state) => state.toast);
  useEffect(() => {
    if (toast.text === null) return;
    const timer = setTimeout(() => store.dispatch(toastHidden()), duration.toast);
    return () => clearTimeout(timer);
  }, [toast]);
  return toast.text;
}
