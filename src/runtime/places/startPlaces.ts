import { z } from 'zod';

import { isGeoLink } from '@/domain/guidance/search/destinationText';
import { savedPlaceSchema, type SavedPlace } from '@/domain/guidance/search/savedPlaces';
import type { RecordFormat } from '@/lib/recordFormat';
import { stopAll, type Stop } from '@/lib/signal';
import { watchLinks } from '@/services/links';
import { StoredRecord } from '@/services/storage/storedRecord';
import { placesChanged } from '@/store/placesSlice';
import { store } from '@/store/store';

import { keepStored } from '../keepStored';

const SAVED_FORMAT: RecordFormat<SavedPlace[]> = {
  schema: z.array(savedPlaceSchema),
  salvage: (damaged) =>
    Array.isArray(damaged) ? damaged.flatMap((entry) => savedPlaceSchema.safeParse(entry).data ?? []) : [],
  lossNote: "Some saved places couldn't be read, and need saving again.",
};

/** The link that is waiting, if any. Each is handed out once. */
export function takeLink(): string | null {
  const { link } = store.getState().places;
  if (link !== null) store.dispatch(placesChanged({ link: null }));
  return link;
}

export async function startPlaces(): Promise<Stop> {
  return stopAll(
    await keepStored(
      new StoredRecord('savedPlaces', SAVED_FORMAT),
      (state) => state.places.saved,
      (saved) => placesChanged({ saved }),
    ),
    watchLinks((link) => isGeoLink(link) && store.dispatch(placesChanged({ link }))),
  );
}
