import { useEffect, useState } from 'react';

import type { Origin } from '@/domain/guidance/routingProvider';
import { currentOrigin, lastFix } from '@/runtime/guidance/position';

const REFRESH_MS = 3000;

interface HereAndNow {
  car: Origin | null;
  nowMs: number;
}

const read = (): HereAndNow => ({ car: lastFix() && currentOrigin(), nowMs: Date.now() });

/** Keeps distances and arrival times true on a screen that is left open while driving. */
export function useHereAndNow(): HereAndNow {
  const [hereAndNow, setHereAndNow] = useState(read);
  useEffect(() => {
    const timer = setInterval(() => setHereAndNow(read()), REFRESH_MS);
    return () => clearInterval(timer);
  }, []);
  return hereAndNow;
}
