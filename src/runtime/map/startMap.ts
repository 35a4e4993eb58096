import { z } from 'zod';

import { regionSchema } from '@/domain/map/region';
import { stopAll, type Stop } from '@/lib/signal';
import { StoredRecord } from '@/services/storage/storedRecord';
import { mapChanged } from '@/store/mapSlice';

import { keepStored } from '../keepStored';
import { trackCar } from './liveMap';

export async function startMap(): Promise<Stop> {
  const stored = await Promise.all([
    keepStored(
      new StoredRecord('mapRegions', { schema: z.array(regionSchema) }),
      (state) => state.map.added,
      (added) => mapChanged({ added }),
    ),
    keepStored(
      new StoredRecord('toldNoStreets', { schema: z.boolean() }),
      (state) => state.map.toldNoStreets,
      (toldNoStreets) => mapChanged({ toldNoStreets }),
    ),
  ]);
  return stopAll(trackCar(), ...stored);
}
