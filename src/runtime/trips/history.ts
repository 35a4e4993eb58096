import { gpxFileName, gpxText, GPX_TYPE } from '@/domain/trips/gpx';
import { checkedName, newestFirst, type TrackPoint, type Trip } from '@/domain/trips/trip';
import { logAs, logError } from '@/lib/log';
import { removeSharedFile, shareTextFile } from '@/services/files/shareTextFile';
import {
  addTrip,
  finishRemoval,
  readTrips,
  removeRemnants,
  removeTrip,
  saveTripName,
} from '@/services/trips/archive';
import { store } from '@/store/store';
import { tripRemoved, tripsChanged, tripStored } from '@/store/tripsSlice';

let lastJob: Promise<unknown> = Promise.resolve();

/** Jobs on the stored trips run one at a time, so that the list in the store never misses a change. */
function inTurn(job: () => Promise<void>): Promise<void> {
  const done = lastJob.then(job);
  lastJob = done.catch(logAs('A job on the stored trips failed'));
  return done;
}

/** Forgets the list, and finishes a deletion that a kill cut short. If that fails, the next launch tries again. */
export function startHistory(): void {
  store.dispatch(tripsChanged({ history: { status: 'loading' } }));
  void inTurn(() => finishRemoval().catch(logAs('Finishing a deletion failed')));
}

/** Reads the trips, and none of their points, the first time that they are wanted. */
export function loadHistory(): Promise<void> {
  return inTurn(async () => {
    if (store.getState().trips.history.status === 'ready') return;
    store.dispatch(tripsChanged({ history: { status: 'loading' } }));
    try {
      const { trips, newer, remnants } = await readTrips();
      trips.sort(newestFirst);
      store.dispatch(
        tripsChanged({ history: { status: 'ready', trips, damaged: remnants.tripCount, newer } }),
      );
    } catch (error) {
      logError('Reading the trips failed', error);
      store.dispatch(tripsChanged({ history: { status: 'failed' } }));
    }
  });
}

export function keepTrip(trip: Trip): Promise<void> {
  return inTurn(async () => void store.dispatch(tripStored(await addTrip(trip))));
}

export function renameTrip(tripId: string, typed: string): Promise<void> {
  return inTurn(async () => void store.dispatch(tripStored(await saveTripName(tripId, checkedName(typed)))));
}

export function deleteTrip(tripId: string): Promise<void> {
  return inTurn(async () => {
    // The last file shared may hold this trip's route.
    removeSharedFile();
    await removeTrip(tripId);
    store.dispatch(tripRemoved(tripId));
  });
}

export function deleteDamagedTrips(): Promise<void> {
  return inTurn(async () => {
    await removeRemnants();
    const { history } = store.getState().trips;
    if (history.status === 'ready') store.dispatch(tripsChanged({ history: { ...history, damaged: 0 } }));
  });
}

export function shareTrip(trip: Trip, points: readonly TrackPoint[]): Promise<void> {
  return shareTextFile({ name: gpxFileName(trip), mimeType: GPX_TYPE, text: gpxText(trip, points) });
}
