import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';

import { holdScreenAwake } from '@/services/keepAwake';

import { useStoreValue } from './useStoreValue';

/** False under another screen, on another tab, and behind another app. */
export function useIsInView(): boolean {
  const isFocused = useIsFocused();
  return useStoreValue((state) => state.drive.inFront) && isFocused;
}

export function useAwakeInView(): void {
  const isInView = useIsInView();
  useEffect(() => (isInView ? holdScreenAwake() : undefined), [isInView]);
}
