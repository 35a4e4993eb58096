import type { TrackPoint, Trip } from '@/domain/trips/trip';
import { showToast } from '@/runtime/toast';
import { toastFailure } from '@/runtime/toastFailure';
import { deleteDamagedTrips, deleteTrip, renameTrip, shareTrip } from '@/runtime/trips/history';

interface TripCommands {
  /** Rejects with a `Fault` for a name that can't be used or saved. */
  rename: (typed: string) => Promise<void>;
  remove: () => Promise<void>;
  share: (points: readonly TrackPoint[]) => Promise<void>;
}

export function useTripActions(trip: Trip): TripCommands {
  return {
    rename: (typed) => renameTrip(trip.id, typed),
    remove: () =>
      deleteTrip(trip.id).then(
        () => showToast('Trip deleted'),
        toastFailure("Couldn't delete the trip. Try again."),
      ),
    share: (points) =>
      shareTrip(trip, points).catch(
        toastFailure("Couldn't share the trip. Check the phone's free storage, and try again."),
      ),
  };
}

export function useDeleteDamagedTrips(): () => Promise<void> {
  return () => deleteDamagedTrips().catch(toastFailure("Couldn't delete it. Try again."));
}
