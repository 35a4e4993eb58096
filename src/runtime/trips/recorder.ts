import { randomUUID } from 'expo-crypto';

import type { DriveFrame } from '@/domain/drive/frame';
import { DistanceMeter } from '@/domain/trips/distanceMeter';
import { ABOUT_A_SECOND_MS, RunningTrip } from '@/domain/trips/runningTrip';
import { store } from '@/store/store';
import { tripsChanged } from '@/store/tripsSlice';

import { Odometer } from './odometer';
import { TripSaver, type OnClosed } from './tripSaver';

/** Follows the frames for the odometer and the running trip, and publishes both about once a second. */
export class Recorder {
  private readonly odometer = new Odometer();
  private readonly saver = new TripSaver(this.odometer);
  private meter = this.newMeter();
  private trip: RunningTrip | null = null;
  /** Null while the car is a real one. */
  private simulatedM: number | null = null;
  private frameT = -Infinity;
  private readingT = 0;
  private hasNews = false;
  private publishedT = -Infinity;

  recover(onClosed: OnClosed): Promise<void> {
    return this.saver.recover(onClosed);
  }

  /** Another car takes over, so nothing is measured between the last one's position and its own. */
  changeCar(isSimulated: boolean): void {
    this.meter = this.newMeter();
    this.simulatedM = isSimulated ? 0 : null;
    this.publish();
  }

  /** The app goes behind another, or comes back. Without a trip, it may be away for a train ride. */
  leaveOrReturn(): void {
    if (!this.trip) this.meter.skipGapAt(this.frameT);
  }

  follow(frame: DriveFrame): void {
    this.frameT = frame.t;
    if (frame.track.length > 0 || frame.obd.length > 0) {
      this.meter.follow(frame);
      this.hasNews = true;
      if (this.simulatedM === null) {
        this.trip?.follow(frame);
        this.readingT = frame.t;
      }
    }
    if (frame.t - this.publishedT < ABOUT_A_SECOND_MS || (!this.hasNews && this.saver.isIdle)) return;
    this.publishedT = frame.t;
    if (this.hasNews) this.publish();
    else void this.saver.catchUp();
  }

  start(t: number): void {
    if (this.trip) return;
    this.trip = new RunningTrip(randomUUID(), t, new Date());
    this.publish();
  }

  stop(t: number, onClosed: OnClosed): void {
    if (!this.trip) return;
    this.saver.save(this.trip.takeCheckpoint(t, this.odometer.readingM), onClosed);
    this.trip = null;
    this.publish();
  }

  setOdometer(metres: number): void {
    this.odometer.set(metres);
    this.publish();
  }

  private newMeter(): DistanceMeter {
    return new DistanceMeter((segment) => {
      if (this.simulatedM !== null) {
        this.simulatedM += segment.metres;
        return;
      }
      this.odometer.drivenM += segment.metres;
      this.trip?.totals.add(segment);
    });
  }

  private publish(): void {
    const { trip, saver, odometer } = this;
    this.hasNews = false;
    if (trip) saver.save(trip.takeCheckpoint(this.readingT, odometer.readingM));
    else if (saver.isIdle) odometer.release();
    else void saver.catchUp();

    const recording = trip !== null;
    const tripM = this.simulatedM ?? trip?.totals.distanceM ?? 0;
    const shown = store.getState().trips;
    if (recording !== shown.recording || tripM !== shown.tripM)
      store.dispatch(tripsChanged({ recording, tripM }));
  }
}
