import { RoutingFault, type Amenity, type Place } from '@/domain/guidance/routingProvider';
import { readDestination } from '@/domain/guidance/search/destinationText';
import { routingProvider } from '@/services/routing/provider';
import { store } from '@/store/store';

import { selectLanguage } from '../guidance/language';
import { currentOrigin, lastFix } from '../guidance/position';

const language = (): string => selectLanguage(store.getState());

/** Coordinates and links give their place with no call to the server. */
export async function searchPlaces(typed: string, signal: AbortSignal): Promise<Place[]> {
  const wanted = readDestination(typed);
  if (wanted instanceof RoutingFault) throw wanted;
  return typeof wanted === 'string'
    ? routingProvider.search(wanted, lastFix(), signal, language())
    : [wanted];
}

export async function searchNearby(amenity: Amenity, signal: AbortSignal): Promise<Place[]> {
  return routingProvider.nearby(amenity, currentOrigin(), signal, language());
}
