import { useEffect, useState } from 'react';

import { stopAll } from '@/lib/signal';
import { onFrame, onRestart } from '@/runtime/drive/drive';
import { adSlot, type AdSlot } from '@/services/ads/adSlot';
import { store } from '@/store/store';

const HIDDEN_ABOVE_KMH = 5;

/** Goes by the last known speed, since a car that loses GPS in a tunnel hasn't stopped. */
export function useAdSlot(): { adSlot: AdSlot; isTooFast: boolean } {
  const [isTooFast, setTooFast] = useState(
    () => (store.getState().drive.readout.speedKmh ?? 0) > HIDDEN_ABOVE_KMH,
  );
  useEffect(
    () =>
      stopAll(
        onFrame(({ speed }) => speed.speedKmh !== null && setTooFast(speed.speedKmh > HIDDEN_ABOVE_KMH)),
        onRestart(() => setTooFast(false)),
      ),
    [],
  );
  return { adSlot, isTooFast };
}
