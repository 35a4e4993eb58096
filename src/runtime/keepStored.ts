import type { Action } from '@reduxjs/toolkit';

import { messageOf } from '@/lib/fault';
import { logError } from '@/lib/log';
import type { Stop } from '@/lib/signal';
import type { StoredRecord } from '@/services/storage/storedRecord';
import { store, watch, type State } from '@/store/store';

import { showToast } from './toast';

/** Loads a record into the store, then saves each change at once. A run of failed saves is shown once. */
export async function keepStored<T>(
  record: StoredRecord<T>,
  select: (state: State) => T,
  restore: (value: T) => Action,
): Promise<Stop> {
  const stored = await record.load();
  if (stored !== null) store.dispatch(restore(stored));

  let saved = select(store.getState());
  let isSaving = false;
  let isFailing = false;

  async function saveLatest(): Promise<void> {
    if (isSaving) return;
    isSaving = true;
    while (saved !== select(store.getState())) {
      saved = select(store.getState());
      try {
        await record.save(saved);
        isFailing = false;
      } catch (error) {
        logError('Saving a record failed', error);
        if (!isFailing) showToast(messageOf(error));
        isFailing = true;
      }
    }
    isSaving = false;
  }

  return watch(select, () => void saveLatest());
}
