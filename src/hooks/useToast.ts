import { useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';

import { store } from '@/store/store';
import { toastHidden } from '@/store/toastSlice';
import { duration } from '@/theme/tokens';

import { useStoreValue } from './useStoreValue';

/** A slow reader's pace, which long advice is given. */
const MS_PER_CHARACTER = 80;

/** Reads each toast out, and hides it when its time is up, whichever screen it is on by then. */
export function useToastTiming(): void {
  const toast = useStoreValue((state) => state.toast);
  useEffect(() => {
    if (toast.text === null) return;
    AccessibilityInfo.announceForAccessibility(toast.text);
    const shownMs = Math.max(duration.toast, toast.text.length * MS_PER_CHARACTER);
    const timer = setTimeout(() => store.dispatch(toastHidden()), shownMs);
    return () => clearTimeout(timer);
  }, [toast]);
}
