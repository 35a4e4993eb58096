import { z } from 'zod';

import { placeSchema, type Place } from '@/domain/guidance/routingProvider';
import { withRecent } from '@/domain/guidance/search/distinctPlaces';
import { savedAt } from '@/domain/guidance/search/savedPlaces';
import type { Stop } from '@/lib/signal';
import { StoredRecord } from '@/services/storage/storedRecord';
import { placesChanged } from '@/store/placesSlice';
import { store, type State } from '@/store/store';

import { keepStored } from '../keepStored';

const listOf = ({ drive }: State): 'recents' | 'playbackRecents' =>
  drive.input === 'sensors' ? 'recents' : 'playbackRecents';

export const selectRecents = (state: State): Place[] => state.places[listOf(state)];

function setRecents(places: Place[]): void {
  store.dispatch(placesChanged({ [listOf(store.getState())]: places }));
}

/** A saved place is one tap away already. */
export function addRecent(place: Place): void {
  const state = store.getState();
  if (!savedAt(state.places.saved, place)) setRecents(withRecent(selectRecents(state), place));
}

export const clearRecents = (): void => setRecents([]);

export function startRecents(): Promise<Stop> {
  return keepStored(
    new StoredRecord('recentDestinations', {
      schema: z.array(placeSchema),
      lossNote: "Your recent destinations couldn't be read, so the list starts anew.",
    }),
    (state) => state.places.recents,
    (recents) => placesChanged({ recents }),
  );
}
