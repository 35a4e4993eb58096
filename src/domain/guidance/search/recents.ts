import { metresBetween } from '../../geo/geo';
import type { Place } from '../routingProvider';

const MAX_RECENTS = 8;
const SAME_PLACE_M = 200;

export function withRecent(recents: readonly Place[], place: Place): Place[] {
  const others = recents.filter(
    (recent) => recent.label !== place.label || metresBetween(recent, place) > SAME_PLACE_M,
  );
  return [place, ...others].slice(0, MAX_RECENTS);
}
