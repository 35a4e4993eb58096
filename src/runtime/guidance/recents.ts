import { z } from 'zod';

import { placeSchema, type Place } from '@/domain/guidance/routingProvider';
import { withRecent } from '@/domain/guidance/search/recents';
import type { Stop } from '@/lib/signal';
import { StoredRecord } from '@/services/storage/storedRecord';
import { guidanceChanged } from '@/store/guidanceSlice';
import { store, type State } from '@/store/store';

import { keepStored } from '../keepStored';

const listOf = ({ drive }: State): 'recents' | 'playbackRecents' =>
  drive.input === 'sensors' ? 'recents' : 'playbackRecents';

export const selectRecents = (state: State): Place[] => state.guidance[listOf(state)];

function setRecents(places: Place[]): void {
  store.dispatch(guidanceChanged({ [listOf(store.getState())]: places }));
}

export const addRecent = (place: Place): void =>
  setRecents(withRecent(selectRecents(store.getState()), place));

export const clearRecents = (): void => setRecents([]);

export function startRecents(): Promise<Stop> {
  return keepStored(
    new StoredRecord('recentDestinations', { schema: z.array(placeSchema) }),
    (state) => state.guidance.recents,
    (recents) => guidanceChanged({ recents }),
  );
}
