import AsyncStorage from '@react-native-async-storage/async-storage';
import { z } from 'zod';

import { TRIP_PREFIX, tripKey } from '@/domain/trips/keys';
import { tripSchema, type Trip } from '@/domain/trips/trip';
import { Fault } from '@/lib/fault';

import { keysStartingWith, readForUpdate, readRecords, writeRecord, type ReadResult } from './records';
import { removeTrack } from './tracks';

const DELETING = 'deletingTrip';

export async function readTrips(): Promise<ReadResult<Trip>> {
  return readRecords(await keysStartingWith(TRIP_PREFIX), tripSchema);
}

/** Resolves to the trip as stored: one that an earlier try already added may have been renamed since. */
export async function addTrip(trip: Trip): Promise<Trip> {
  const kept = (await readForUpdate(tripKey(trip.id), tripSchema)) ?? trip;
  // Written in either case, since iOS reads a value back from memory even after failing to write it.
  await writeRecord(tripKey(trip.id), kept);
  return kept;
}

export async function saveTripName(tripId: string, name: string): Promise<Trip> {
  const stored = await readForUpdate(tripKey(tripId), tripSchema);
  if (!stored) throw new Fault('storage', 'This trip is no longer on the phone.');
  const renamed = { ...stored, name };
  await writeRecord(tripKey(tripId), renamed);
  return renamed;
}

async function erase(tripId: string): Promise<void> {
  await removeTrack(tripId);
  await AsyncStorage.multiRemove([tripKey(tripId), DELETING]);
}

/** Notes its intent first, so that the next launch finishes what a kill cuts short. */
export async function removeTrip(tripId: string): Promise<void> {
  // Deleting is how a full disk is freed, so it must work without the note.
  await writeRecord(DELETING, tripId).catch(() => undefined);
  await erase(tripId);
}

export async function finishRemoval(): Promise<void> {
  const [tripId] = (await readRecords([DELETING], z.string())).values;
  if (tripId !== undefined) await erase(tripId);
}
