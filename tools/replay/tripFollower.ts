import { DistanceMeter } from '@/domain/trips/distanceMeter';
import { TripTotals } from '@/domain/trips/tripTotals';

import type { Follower } from './follower';

/** A trip from the first line to the last. */
export function followTrip(): Follower {
  const totals = new TripTotals(-Infinity);
  const meter = new DistanceMeter((segment) => totals.add(segment));
  return {
    follow(frame) {
      meter.follow(frame);
      totals.noteSpeeds(frame);
      return { tripM: totals.distanceM, topKmh: totals.maxSpeedKmh };
    },
  };
}
