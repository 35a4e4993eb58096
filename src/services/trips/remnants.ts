import AsyncStorage from '@react-native-async-storage/async-storage';
import { z } from 'zod';

import { deserialize } from '../storage/envelope';

export const OPEN_TRIP_KEY = 'openTrip';
const OPEN_TRIP_ID = { schema: z.object({ trip: z.object({ id: z.string() }) }).nullable() };
const OF_A_TRIP = /^(?:damaged:)?(?:points|trip):([^:]+)/;

/** What is still stored of trips that can't be read. It says where the driver has been, so it can be deleted. */
export interface Remnants {
  keys: string[];
  tripCount: number;
}

/** `listedIds` are the trips that opened, or that a later version wrote. */
export async function findRemnants(
  keys: readonly string[],
  listedIds: ReadonlySet<string>,
): Promise<Remnants> {
  const raw = await AsyncStorage.getItem(OPEN_TRIP_KEY);
  const open = raw === null ? null : deserialize(raw, OPEN_TRIP_ID);
  // Points that seem to have no trip may be those of an open one that this version can't read.
  if (open && open.status !== 'ok') return { keys: [], tripCount: 0 };
  const ids = new Set<string>();
  const found = keys.filter((key) => {
    const [, id] = OF_A_TRIP.exec(key) ?? [];
    return id !== undefined && id !== open?.value?.trip.id && !listedIds.has(id) && ids.add(id);
  });
  const checkpoints = keys.filter((key) => key.startsWith(`damaged:${OPEN_TRIP_KEY}:`));
  return { keys: [...found, ...checkpoints], tripCount: Math.max(ids.size, checkpoints.length) };
}
