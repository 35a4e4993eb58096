import { metresBetween } from '../../geo/geo';
import type { Place } from '../routingProvider';
import { isExtensive } from './kinds';

/** Chosen by judgement: the doors of one building, and the pieces of one street. */
const SAME_SPOT_M = 200;
const SAME_STREET_M = 2000;

/** Places that share a label are one only if they are alike and close together. */
function isDuplicate(a: Place, b: Place): boolean {
  if (a.label !== b.label) return false;
  if (isExtensive(a.kind) && isExtensive(b.kind)) return metresBetween(a, b) <= SAME_STREET_M;
  return (!a.kind || !b.kind || a.kind === b.kind) && metresBetween(a, b) <= SAME_SPOT_M;
}

/** Keeps the first of each. */
export function distinctPlaces<T extends Place>(places: readonly T[]): T[] {
  const kept: T[] = [];
  for (const place of places)
    if (place.label && !kept.some((other) => isDuplicate(other, place))) kept.push(place);
  return kept;
}

const MAX_RECENTS = 8;

export const withRecent = (recents: readonly Place[], place: Place): Place[] =>
  distinctPlaces([place, ...recents]).slice(0, MAX_RECENTS);
