import { OPEN_TRIP_KEY } from '@/services/trips/remnants';
import { lossesRead } from '@/store/storageSlice';
import { store } from '@/store/store';

import { useStoreValue } from './useStoreValue';

interface StorageNotices {
  unsaved: string | null;
  isTripUnsaved: boolean;
  losses: string | null;
  dismissLosses: () => void;
}

export function useStorageNotices(): StorageNotices {
  const { saveProblems, lossNotes } = useStoreValue((state) => state.storage);
  const [problem] = Object.values(saveProblems);
  const isTripUnsaved = OPEN_TRIP_KEY in saveProblems;
  const waiting = isTripUnsaved ? 'Your trip is' : 'Your changes are';
  return {
    unsaved: problem === undefined ? null : `${problem} ${waiting} lost if the app closes first.`,
    isTripUnsaved,
    losses: lossNotes.join(' ') || null,
    dismissLosses: () => void store.dispatch(lossesRead()),
  };
}
