import { KMH_PER_MPS } from '@/lib/units';

import type { DriveFrame } from '../drive/frame';
import type { SpeedSource } from '../speed/reading';
import type { TripSegment } from './distanceMeter';

/** A trip's statistics, from `startT` on. */
export class TripTotals {
  distanceM = 0;
  movingSeconds = 0;
  maxSpeedKmh = 0;
  private obdM = 0;

  constructor(private readonly startT: number) {}

  get avgSpeedKmh(): number {
    return this.movingSeconds > 0 ? (this.distanceM / this.movingSeconds) * KMH_PER_MPS : 0;
  }

  /** Whichever measured most of the distance. */
  get source(): SpeedSource {
    return this.obdM > this.distanceM / 2 ? 'obd' : 'gps';
  }

  /** Of a stretch that began before the trip did, only the trip's share counts. */
  add({ fromT, toT, metres, movingS, source }: TripSegment): void {
    if (toT <= this.startT) return;
    const share = fromT < this.startT ? (toT - this.startT) / (toT - fromT) : 1;
    this.distanceM += metres * share;
    this.movingSeconds += movingS * share;
    if (source === 'obd') this.obdM += metres * share;
  }

  noteSpeeds({ speed, fixes, obd }: DriveFrame): void {
    if (speed.source === 'obd') for (const reading of obd) this.noteSpeed(reading.speedKmh);
    else for (const fix of fixes) this.noteSpeed(fix.speedMps * KMH_PER_MPS);
  }

  private noteSpeed(speedKmh: number): void {
    if (speedKmh > this.maxSpeedKmh) this.maxSpeedKmh = speedKmh;
  }
}
