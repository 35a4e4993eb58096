import { KMH_PER_MPS } from '@/lib/units';

import type { DriveFrame } from '../drive/frame';
import { timeOf, type SpeedSource, type VettedFix } from '../speed/reading';
import type { TripSegment } from './distanceMeter';

/** A trip's statistics, from `startT` on. */
export class TripTotals {
  distanceM = 0;
  movingSeconds = 0;
  private topKmh = 0;
  private obdM = 0;

  constructor(private readonly startT: number) {}

  get avgSpeedKmh(): number {
    return this.movingSeconds > 0 ? (this.distanceM / this.movingSeconds) * KMH_PER_MPS : 0;
  }

  /** A car that was faster unseen than it ever was seen has still reached its own average. */
  get maxSpeedKmh(): number {
    return Math.max(this.topKmh, this.avgSpeedKmh);
  }

  /** Whichever measured most of the distance. */
  get source(): SpeedSource {
    return this.obdM > this.distanceM / 2 ? 'obd' : 'gps';
  }

  /** Of a stretch that began before the trip did, only the trip's share counts. */
  add({ fromT, toT, metres, movingS, leastTopMps = 0, source }: TripSegment): void {
    if (toT <= this.startT) return;
    const share = fromT < this.startT ? (toT - this.startT) / (toT - fromT) : 1;
    this.distanceM += metres * share;
    this.movingSeconds += movingS * share;
    this.noteSpeed(leastTopMps * KMH_PER_MPS);
    if (source === 'obd') this.obdM += metres * share;
  }

  noteSpeeds({ speed, track, obd }: DriveFrame): void {
    if (speed.source === 'obd') for (const reading of obd) this.noteSpeed(reading.speedKmh);
    else for (const fix of track) if (this.covers(fix)) this.noteSpeed(fix.speedMps * KMH_PER_MPS);
  }

  /** A batch of fixes can reach back to before the start. The last one made before it marks where the trip began. */
  covers(fix: VettedFix): boolean {
    return fix.t > this.startT && timeOf(fix) >= this.startT - 1000;
  }

  private noteSpeed(speedKmh: number): void {
    this.topKmh = Math.max(this.topKmh, speedKmh);
  }
}
