import { useStoreValue } from '@/hooks/useStoreValue';
import { setOdometer, startTrip, stopTrip } from '@/runtime/trips/startTrips';

/** The running trip's distance, or a simulated drive's own; 0 with neither. It changes about once a second. */
export const useTripMetres = (): number => useStoreValue((state) => state.trips.tripM);

export function useTrip(): { isRecording: boolean; startTrip: () => void; stopTrip: () => void } {
  return { isRecording: useStoreValue((state) => state.trips.recording), startTrip, stopTrip };
}

export function useOdometer(): [odoMeters: number, setOdometer: (metres: number) => void] {
  return [useStoreValue((state) => state.settings.odoMeters), setOdometer];
}
