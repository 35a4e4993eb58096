import { useEffect } from 'react';

import { useIsInView } from '@/hooks/useInView';
import { useReadoutInView } from '@/hooks/useReadout';
import { setRevving } from '@/runtime/drive/drive';

const press = (): void => setRevving(true);
const release = (): void => setRevving(false);

/** The throttle of a car that surely stands still, unless the RPM is a real engine's. */
export function useRev(): { canRev: boolean; press: () => void; release: () => void } {
  const isInView = useIsInView();
  const canRev = useReadoutInView(({ possibleKmh, gear }) => possibleKmh === 0 && gear !== null);
  // A finger that is still down when the car moves off, or the screen goes, may never report its release.
  useEffect(() => (canRev && isInView ? release : undefined), [canRev, isInView]);
  return { canRev, press, release };
}
