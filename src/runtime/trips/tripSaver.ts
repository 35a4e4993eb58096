import { isFull } from '@/domain/trips/chunk';
import { checkpointSchema, type Checkpoint } from '@/domain/trips/runningTrip';
import { isWorthKeeping, type Trip } from '@/domain/trips/trip';
import { explain } from '@/lib/fault';
import { logError } from '@/lib/log';
import { STORAGE_FULL, StoredRecord } from '@/services/storage/storedRecord';
import { fileChunk, removeTrack } from '@/services/trips/tracks';
import { store } from '@/store/store';
import { tripsChanged } from '@/store/tripsSlice';

import { showToast } from '../toast';
import { keepTrip } from './history';
import type { Odometer } from './odometer';

export type OnClosed = (trip: Trip) => void;

interface Job {
  checkpoint: Checkpoint;
  drivenM: number;
  /** Set on the job that closes its trip. */
  onClosed?: OnClosed;
  /** The trip is in the history, so a retry must not bring it back after the driver deletes it. */
  isFiled?: boolean;
}

const supersedes = (next: Checkpoint, waiting: Checkpoint): boolean =>
  next.trip.id === waiting.trip.id && next.chunkIndex === waiting.chunkIndex;

function reportProblem(saveProblem: string | null): void {
  if (saveProblem === store.getState().trips.saveProblem) return;
  store.dispatch(tripsChanged({ saveProblem }));
  if (saveProblem !== null) showToast(saveProblem);
}

/**
 * Stores checkpoints strictly in order, so one trip is closed before the next is opened. Each is first written
 * whole; all that follows from it can be redone after a kill. What can't be written waits in memory.
 */
export class TripSaver {
  private readonly openTrip = new StoredRecord('openTrip', { schema: checkpointSchema.nullable() });
  private readonly waiting: Job[] = [];
  private isSaving = false;

  constructor(private readonly odometer: Odometer) {}

  /** Takes up a trip that a crash or kill left open. Closing it goes on after this resolves. */
  async recover(onClosed: OnClosed): Promise<void> {
    const checkpoint = await this.openTrip.load();
    if (!checkpoint) return;
    // The odometer is behind if the kill came between the two writes, and ahead if only this one had failed.
    if (checkpoint.odoMeters > this.odometer.readingM) this.odometer.set(checkpoint.odoMeters);
    this.save(checkpoint, onClosed);
  }

  /** With `onClosed`, the checkpoint is its trip's last. */
  save(checkpoint: Checkpoint, onClosed?: OnClosed): void {
    const last = this.waiting.at(-1);
    if (last && supersedes(checkpoint, last.checkpoint)) this.waiting.pop();
    this.waiting.push({ checkpoint, drivenM: this.odometer.drivenM, onClosed });
    void this.catchUp();
  }

  /** Stores what is waiting. If that fails, the odometer goes on without it. */
  async catchUp(): Promise<void> {
    if (this.isSaving) return;
    this.isSaving = true;
    try {
      for (let job = this.waiting[0]; job; job = this.waiting[0]) {
        await this.persist(job);
        // A later checkpoint may have taken its place meanwhile.
        if (this.waiting[0] === job) this.waiting.shift();
      }
      reportProblem(null);
    } catch (error) {
      logError('Saving the trip failed', error);
      reportProblem(explain(error, STORAGE_FULL));
      this.odometer.release();
    }
    this.isSaving = false;
  }

  get isIdle(): boolean {
    return this.waiting.length === 0;
  }

  private async persist(job: Job): Promise<void> {
    if (!job.isFiled) await this.file(job);
    job.isFiled = true;
    if (!job.onClosed) return;
    await this.openTrip.save(null);
    job.onClosed(job.checkpoint.trip);
  }

  private async file({ checkpoint, drivenM, onClosed }: Job): Promise<void> {
    const { trip, chunkIndex, chunk } = checkpoint;
    await this.openTrip.save(checkpoint);
    this.odometer.release(drivenM);
    if (onClosed && !isWorthKeeping(trip)) return removeTrack(trip.id);
    if (onClosed || isFull(chunk)) await fileChunk(trip.id, chunkIndex, chunk);
    if (onClosed) await keepTrip(trip);
  }
}
