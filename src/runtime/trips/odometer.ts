import type { z } from 'zod';
import { SETTINGS_LOSS_NOTE, settingsSchema } from '@/domain/settings/settings';
import { odometerText } from '@/lib/format';
import type { Stop } from '@/lib/signal';
import { StoredRecord } from '@/services/storage/storedRecord';
import { createSelector } from '@/store/createSelector';
import { settingsChanged } from '@/store/settingsSlice';
import { lossFound } from '@/store/storageSlice';
import { store, type State } from '@/store/store';
import { saveChanges } from '../keepStored';

export const readingSchema = settingsSchema.pick({ odoMeters: true, odoRevision: true });
type OdometerReading = z.infer<typeof readingSchema>;

const selectReading = createSelector(
  [(state: State) => state.settings.odoMeters, (state: State) => state.settings.odoRevision],
  (odoMeters, odoRevision): OdometerReading => ({ odoMeters, odoRevision }),
);

/** The odometer is stored in three places, and a kill or a full disk can leave any behind. The latest counts. */
export function adoptIfLater({ odoMeters, odoRevision }: OdometerReading): void {
  const current = selectReading(store.getState());
  const lead = odoRevision - current.odoRevision || odoMeters - current.odoMeters;
  if (lead > 0) store.dispatch(settingsChanged({ odoMeters, odoRevision }));
}

/** Keeps a second copy of the one number that an owner can't get back. The other two must have loaded. */
export async function keepOdometerCopy(): Promise<Stop> {
  const record = new StoredRecord('odometer', { schema: readingSchema });
  const copy = await record.load();
  if (copy) adoptIfLater(copy);
  const { storage, settings } = store.getState();
  if (storage.lossNotes.includes(SETTINGS_LOSS_NOTE)) {
    const reading = odometerText(settings.odoMeters, settings.unit);
    const isKept = copy !== null || settings.odoMeters > 0;
    store.dispatch(
      lossFound(
        isKept
          ? `The odometer is safe at ${reading}.`
          : "The odometer's reading was lost. Set it again in Settings.",
      ),
    );
  }
  return saveChanges(record, selectReading, undefined);
}

/**
 * Holds metres back from the settings, which save themselves on each change, until the trip that drove them
 * is stored. So a kill never leaves the odometer ahead of the trip.
 */
export class Odometer {
  /** Metres since launch. */
  drivenM = 0;
  private releasedM = 0;

  /** With the metres still held back. */
  get readingM(): number {
    return store.getState().settings.odoMeters + this.drivenM - this.releasedM;
  }

  get revision(): number {
    return store.getState().settings.odoRevision;
  }

  /** Passes on what was driven up to an earlier value of `drivenM`. */
  release(upToM = this.drivenM): void {
    if (upToM <= this.releasedM) return;
    const odoMeters = store.getState().settings.odoMeters + upToM - this.releasedM;
    this.releasedM = upToM;
    store.dispatch(settingsChanged({ odoMeters }));
  }

  set(odoMeters: number): void {
    this.releasedM = this.drivenM;
    store.dispatch(settingsChanged({ odoMeters, odoRevision: this.revision + 1 }));
  }
}
