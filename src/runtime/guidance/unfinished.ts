import { z } from 'zod';

import { journeySchema, type Journey } from '@/domain/guidance/routingProvider';
import { stopAll, type Stop } from '@/lib/signal';
import { StoredRecord } from '@/services/storage/storedRecord';
import { guidanceChanged } from '@/store/guidanceSlice';
import { store } from '@/store/store';

import { onFrame } from '../drive/drive';
import { keepStored } from '../keepStored';

/** Long enough for a meal or a flat battery, and over before the next day's drive. */
const KEPT_MS = 6 * 3_600_000;
const REFRESH_MS = 5 * 60_000;

const schema = z.object({ journey: journeySchema, notedAt: z.number() }).nullable();

/** Stores the journey in hand, or that there is none. A demo's or a drive file's leaves the stored one alone. */
export function noteUnfinished(journey: Journey | null): void {
  if (store.getState().drive.input !== 'sensors') return;
  store.dispatch(guidanceChanged({ unfinished: journey && { journey, notedAt: Date.now() } }));
}

/** The hours count from the last minutes of guidance, however long the journey was. */
function checkAge(): void {
  const { guidance, drive } = store.getState();
  if (!guidance.unfinished) return;
  const ageMs = Math.abs(Date.now() - guidance.unfinished.notedAt);
  if (guidance.journey && drive.input === 'sensors') {
    if (ageMs > REFRESH_MS) noteUnfinished(guidance.journey);
  } else if (ageMs > KEPT_MS) store.dispatch(guidanceChanged({ unfinished: null, waiting: null }));
}

/** Keeps where the driver was going across a restart. The route itself is asked for again. */
export async function startUnfinished(): Promise<Stop> {
  const stopStoring = await keepStored(
    new StoredRecord('unfinishedJourney', { schema }),
    (state) => state.guidance.unfinished,
    (unfinished) => guidanceChanged({ unfinished }),
  );
  checkAge();
  return stopAll(stopStoring, onFrame(checkAge));
}
