import AsyncStorage from '@react-native-async-storage/async-storage';
import { z } from 'zod';

import { TRIP_PREFIX, tripKey } from '@/domain/trips/keys';
import { TRIP_FORMAT, type Trip } from '@/domain/trips/trip';
import { Fault } from '@/lib/fault';

import { logAs } from '@/lib/log';
import { keysStartingWith, readForUpdate, readRecords, writeRecord } from './records';
import { findRemnants, type Remnants } from './remnants';
import { removeTrack } from './tracks';

const DELETING = 'deletingTrip';
const DELETING_FORMAT = { schema: z.string() };

export async function readTrips(): Promise<{ trips: Trip[]; newer: number; remnants: Remnants }> {
  const { values, newerKeys } = await readRecords(await keysStartingWith(TRIP_PREFIX), TRIP_FORMAT);
  const ids = [...values.map(({ id }) => id), ...newerKeys.map((key) => key.slice(TRIP_PREFIX.length))];
  const remnants = await findRemnants(await AsyncStorage.getAllKeys(), new Set(ids));
  return { trips: values, newer: newerKeys.length, remnants };
}

export async function removeRemnants(): Promise<void> {
  await AsyncStorage.multiRemove((await readTrips()).remnants.keys);
}

/** Resolves to the trip as stored: one that an earlier try already added may have been renamed since. */
export async function addTrip(trip: Trip): Promise<Trip> {
  const kept = (await readForUpdate(tripKey(trip.id), TRIP_FORMAT)) ?? trip;
  // Written in either case, since iOS reads a value back from memory even after failing to write it.
  await writeRecord(tripKey(trip.id), kept, TRIP_FORMAT);
  return kept;
}

export async function saveTripName(tripId: string, name: string): Promise<Trip> {
  const stored = await readForUpdate(tripKey(tripId), TRIP_FORMAT);
  if (!stored) throw new Fault('storage', 'This trip is no longer on the phone.');
  const renamed = { ...stored, name };
  await writeRecord(tripKey(tripId), renamed, TRIP_FORMAT);
  return renamed;
}

async function erase(tripId: string): Promise<void> {
  await removeTrack(tripId);
  await AsyncStorage.multiRemove([tripKey(tripId), DELETING]);
}

/** Notes its intent first, so that the next launch finishes what a kill cuts short. */
export async function removeTrip(tripId: string): Promise<void> {
  // Deleting is how a full disk is freed, so it must work without the note.
  await writeRecord(DELETING, tripId, DELETING_FORMAT).catch(logAs('Noting a deletion failed'));
  await erase(tripId);
}

export async function finishRemoval(): Promise<void> {
  const [tripId] = (await readRecords([DELETING], DELETING_FORMAT)).values;
  if (tripId !== undefined) await erase(tripId);
}
