import { z } from 'zod';

import { stopAll, type Stop } from '@/lib/signal';
import { StoredRecord } from '@/services/storage/storedRecord';
import { mapChanged } from '@/store/mapSlice';

import { keepStored } from '../keepStored';
import { startDownloads } from './download';
import { trackCar } from './liveMap';
import { loadAddedRegions } from './regions';

export async function startMap(): Promise<Stop> {
  const [stopTold, stopDownloads] = await Promise.all([
    keepStored(
      new StoredRecord('toldNoStreets', { schema: z.boolean() }),
      (state) => state.map.toldNoStreets,
      (toldNoStreets) => mapChanged({ toldNoStreets }),
    ),
    startDownloads(),
    loadAddedRegions(),
  ]);
  return stopAll(trackCar(), stopTold, stopDownloads);
}
