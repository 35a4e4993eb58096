import { bearingDeg, metresBetween, turnDeg } from '../../geo/geo';
import type { Origin, Place } from '../routingProvider';

/** Chosen by judgement: well past abeam, and about the way there and back and there again. */
const BEHIND_DEG = 110;
const TURNING_BACK_FACTOR = 3;

export function isBehind(car: Origin, place: Place): boolean {
  return car.headingDeg !== null && Math.abs(turnDeg(car.headingDeg, bearingDeg(car, place))) > BEHIND_DEG;
}

/** The nearest first, where a place that a moving car has passed counts as farther off. */
export function handiestFirst(places: readonly Place[], car: Origin): Place[] {
  const cost = (place: Place): number =>
    metresBetween(car, place) * (isBehind(car, place) ? TURNING_BACK_FACTOR : 1);
  return [...places].sort((a, b) => cost(a) - cost(b));
}
