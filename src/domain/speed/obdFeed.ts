import { KMH_PER_MPS } from '@/lib/units';

import type { ObdEvent } from '../drive/events';
import { TrendFilter } from './estimate/trendFilter';

const SILENCE_MS = 3000;
/** The car rounds to whole km/h. */
const ROUNDING_MPS = 0.12;
/** Over less time than this, that rounding outweighs the change of speed. */
const TREND_STEP_MS = 400;
const RPM_DROPOUT_MS = 1000;
/** A hybrid's engine cuts in and out, so once it has stopped on the move it must run this long to count again. */
const RPM_RETURN_MS = 15_000;

/** The adapter's readings, for as long as they keep coming. */
export class ObdFeed {
  speedKmh = 0;
  /** Null while the simulated engine should take over. */
  rpm: number | null = null;
  private lastT = -Infinity;
  private trend = new TrendFilter(0, 0);
  private trendT = 0;
  private rpmGivenT = -Infinity;
  private engineOffT = -Infinity;

  get accelMps2(): number {
    return this.trend.accelMps2;
  }

  isLiveAt(t: number): boolean {
    return t - this.lastT < SILENCE_MS;
  }

  add({ t, speedKmh, rpm }: ObdEvent): void {
    const isFirst = !this.isLiveAt(t);
    if (isFirst) this.trend = new TrendFilter(t / 1000, speedKmh / KMH_PER_MPS);
    else if (t - this.trendT >= TREND_STEP_MS) this.trend.add(t / 1000, speedKmh / KMH_PER_MPS, ROUNDING_MPS);
    if (isFirst || t - this.trendT >= TREND_STEP_MS) this.trendT = t;
    this.speedKmh = speedKmh;
    this.lastT = t;
    this.takeRpm(t, rpm, speedKmh > 0);
  }

  private takeRpm(t: number, rpm: number | null, isMoving: boolean): void {
    if (rpm !== null && (rpm > 0 || !isMoving)) {
      if (rpm === 0 && t - this.engineOffT < RPM_RETURN_MS) this.engineOffT = t;
      this.rpmGivenT = t;
      this.rpm = t - this.engineOffT < RPM_RETURN_MS ? null : rpm;
    } else if (t - this.rpmGivenT > RPM_DROPOUT_MS || !this.rpm) {
      this.rpm = null;
      if (rpm === 0) this.engineOffT = t;
    }
  }
}
