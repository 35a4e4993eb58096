import { useEffect } from 'react';

import { onBackAction } from '@/services/backAction';

import { useIsInView } from './useInView';

/** Lets Android's back button, or a keyboard's Escape, close something on the screen in view. */
export function useBackAction(close: () => void): void {
  const isInView = useIsInView();
  useEffect(() => (isInView ? onBackAction(close) : undefined), [close, isInView]);
}
