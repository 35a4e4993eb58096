import { KMH_PER_MPS } from '@/lib/units';

import type { DriveFrame } from '../drive/frame';
import { metresBetween } from '../geo/geo';
import { timeOf, type SpeedSource, type VettedFix } from '../speed/reading';
import { wasDriven } from './gap';

const MOVING_MPS = 3 / KMH_PER_MPS;
/** Up to here the speeds at a step's ends say more than its positions do. */
const SHORT_STEP_S = 5;
/** Where positions can't tell, a moving car is taken to have kept going for this long. */
const COASTING_S = 30;
const UNDER_WAY_STEPS = 0.75;

/** A piece of road that the car has covered. No two hold the same metre. */
export interface TripSegment {
  fromT: number;
  toT: number;
  metres: number;
  movingS: number;
  source: SpeedSource;
}

/**
 * Measures distance by adding up measured speed over time, which neither cuts corners nor grows with the
 * scatter of positions. Positions only fill the gaps, such as tunnels. GPS and OBD readings form one series
 * in time, so a hand-over neither repeats nor skips a step.
 */
export class DistanceMeter {
  private lastT: number | null = null;
  private lastMps = 0;
  private lastFix: VettedFix | null = null;
  private countedToT = -Infinity;
  private sinceFixM = 0;
  private unseenS = 0;
  private skipsNextGap = false;

  constructor(private readonly onSegment: (segment: TripSegment) => void) {}

  follow({ speed, fixes, obd }: DriveFrame): void {
    const isObd = speed.source === 'obd';
    if (isObd) for (const reading of obd) this.step(reading.t, reading.speedKmh / KMH_PER_MPS, 'obd', false);
    for (const fix of fixes) {
      const from = fix.relocated ? null : this.lastFix;
      if (!isObd) this.stepToFix(fix, from !== null);
      // A fix between two of the adapter's readings lies a little past what has been counted.
      const aheadM = (this.lastMps * (timeOf(fix) - (this.lastT ?? timeOf(fix)))) / 1000;
      if (from && this.unseenS > 0) this.bridge(from, fix, this.sinceFixM + aheadM);
      this.lastFix = fix;
      this.sinceFixM = -aheadM;
      this.unseenS = 0;
    }
  }

  /** Nobody was watching: if the next reading follows a gap, that gap was not seen to be driven. */
  skipGap(): void {
    this.skipsNextGap = true;
  }

  private stepToFix(fix: VettedFix, hasPositions: boolean): void {
    const { lastT } = this;
    const { lateM = 0, speedMps } = fix;
    if (lateM > 0 && lastT !== null) {
      // The fixes before this one gave the car as standing, when it had already left.
      const fromT = Math.max(this.countedToT, lastT - (lateM / speedMps) * 1000);
      const movingS = (lastT - fromT) / 1000;
      if (movingS > 0) this.count({ fromT, toT: lastT, metres: speedMps * movingS, movingS, source: 'gps' });
      // Pulling away accounts for half a step. With clearly more, the car was at speed when this step began.
      if (lastT - fromT > UNDER_WAY_STEPS * (timeOf(fix) - lastT)) this.lastMps = speedMps;
    }
    this.step(timeOf(fix), speedMps, 'gps', hasPositions);
  }

  private step(t: number, mps: number, source: SpeedSource, hasPositions: boolean): void {
    const { lastT: fromT, lastMps, skipsNextGap } = this;
    if (fromT !== null && t <= fromT) return;
    this.lastT = t;
    this.lastMps = mps;
    this.skipsNextGap = false;
    if (fromT === null) return;

    const seconds = (t - fromT) / 1000;
    const meanMps = (lastMps + mps) / 2;
    if (seconds > SHORT_STEP_S) {
      if (skipsNextGap) return;
      const keptMoving = Math.min(lastMps, mps) > MOVING_MPS;
      if (hasPositions || !keptMoving || seconds > COASTING_S) {
        this.unseenS += seconds;
        return;
      }
    }
    if (meanMps > MOVING_MPS)
      this.count({ fromT, toT: t, metres: meanMps * seconds, movingS: seconds, source });
  }

  private bridge(from: VettedFix, to: VettedFix, countedM: number): void {
    const seconds = this.unseenS;
    const metres = metresBetween(from, to) - countedM;
    const errorM = from.accuracyM + to.accuracyM;
    const movingBefore = from.speedMps > MOVING_MPS;
    if (!wasDriven({ seconds, metres, errorM, movingBefore, movingAfter: to.speedMps > MOVING_MPS })) return;
    // A car that took longer than a crawl would have spent the rest standing.
    const movingS = Math.min(seconds, metres / MOVING_MPS);
    this.count({ fromT: timeOf(from), toT: timeOf(to), metres, movingS, source: 'gps' });
  }

  private count(segment: TripSegment): void {
    this.countedToT = segment.toT;
    this.sinceFixM += segment.metres;
    this.onSegment(segment);
  }
}
