import { useReadout } from '@/hooks/useReadout';

/** From the spec. */
export const TYPING_LIMIT_KMH = 10;

/** Locked also while the speed is unknown and the car may be moving, as in a tunnel. */
export function useTypingLock(): boolean {
  return useReadout(({ possibleKmh }) => possibleKmh > TYPING_LIMIT_KMH);
}
