import { useCallback, useEffect } from 'react';

import type { Trip } from '@/domain/trips/trip';
import { useLoaded, type Loaded } from '@/hooks/useLoaded';
import { useStoreValue } from '@/hooks/useStoreValue';
import { loadHistory } from '@/runtime/trips/history';
import { readTrack, type Track } from '@/services/trips/tracks';
import type { History } from '@/store/tripsSlice';

export function useHistory(): [History, retry: () => void] {
  useEffect(() => void loadHistory(), []);
  return [useStoreValue((state) => state.trips.history), loadHistory];
}

/** A trip that the list has shown; undefined once it is deleted. */
export function useStoredTrip(tripId: string): Trip | undefined {
  const history = useStoreValue((state) => state.trips.history);
  return history.status === 'ready' ? history.trips.find(({ id }) => id === tripId) : undefined;
}

/** A trip's points, and a way to try again. */
export function useTrack(tripId: string): [Loaded<Track>, () => void] {
  return useLoaded(useCallback(() => readTrack(tripId), [tripId]));
}
