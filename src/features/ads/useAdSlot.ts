import { useReadout } from '@/hooks/useReadout';
import { adSlot, type AdSlot } from '@/services/ads/adSlot';

const HIDDEN_ABOVE_KMH = 5;

/** Goes by how fast the car may be going, since one that loses GPS in a tunnel hasn't stopped. */
export function useAdSlot(): { adSlot: AdSlot; isTooFast: boolean } {
  return { adSlot, isTooFast: useReadout(({ possibleKmh }) => possibleKmh > HIDDEN_ABOVE_KMH) };
}
