import type { Place } from '../routingProvider';
import { distinctPlaces } from './distinctPlaces';

const MAX_RECENTS = 8;

export const withRecent = (recents: readonly Place[], place: Place): Place[] =>
  distinctPlaces([place, ...recents]).slice(0, MAX_RECENTS);
