import { clamp } from '@/lib/math';

import { Covariance } from '../covariance';
import { BRISK_MPS2 } from '../vetting/carLimits';

// Tuned on the recorded drives with no accelerometer.
const SLOPE_FADES_S = 3;
const SLOPE_DRIFT_PER_S = 3.5;
/** A change this abrupt says where the speed is, but not that it will go on changing. */
const JUMP_MPS = 2.5;

/** The speed that measurements alone suggest. */
export class TrendFilter {
  private readonly covariance = new Covariance(0, 0);
  private slopeMps2 = 0;
  private lastJumpMps = 0;

  constructor(
    private atS: number,
    private levelMps: number,
  ) {}

  /** Drivers ease off, so the slope fades as it is carried forward. */
  speedAt(atS: number): number {
    return Math.max(
      0,
      this.levelMps + this.slopeMps2 * SLOPE_FADES_S * (1 - Math.exp((this.atS - atS) / SLOPE_FADES_S)),
    );
  }

  add(atS: number, speedMps: number, noiseMps: number): void {
    const dtS = Math.max(0, atS - this.atS);
    const expectedMps = this.speedAt(this.atS + dtS);
    const innovationMps = speedMps - expectedMps;
    if (Math.abs(innovationMps) > JUMP_MPS * Math.max(1, dtS)) this.jumpTo(speedMps, dtS);
    else this.follow(expectedMps, innovationMps, dtS, noiseMps);
    this.atS = atS;
  }

  private jumpTo(speedMps: number, dtS: number): void {
    const jumpMps = speedMps - this.levelMps;
    const goesOn = jumpMps * this.lastJumpMps > 0 || jumpMps * this.slopeMps2 > Math.abs(jumpMps);
    this.slopeMps2 = goesOn ? clamp(jumpMps / Math.max(1, dtS), -BRISK_MPS2, BRISK_MPS2) : 0;
    this.levelMps = speedMps;
    this.lastJumpMps = jumpMps;
  }

  private follow(expectedMps: number, innovationMps: number, dtS: number, noiseMps: number): void {
    const slopeKept = Math.exp(-dtS / SLOPE_FADES_S);
    const gains = this.covariance.step(dtS, { level: 0, slope: SLOPE_DRIFT_PER_S, slopeKept }, noiseMps ** 2);
    this.levelMps = expectedMps + gains.level * innovationMps;
    this.slopeMps2 = this.slopeMps2 * slopeKept + gains.slope * innovationMps;
    this.lastJumpMps = 0;
  }
}
