import { clamp } from '@/lib/math';

import { Covariance } from '../covariance';
import { BRISK_MPS2 } from '../vetting/carLimits';

// Tuned on the recorded drives with no accelerometer.
const SLOPE_FADES_S = 3;
const SLOPE_DRIFT_PER_S = 3.5;
const LEAST_NOISE_MPS = 0.1;
const SHORTEST_STEP_S = 0.02;
/** A change this abrupt says where the speed is, but not that it will go on changing. */
const JUMP_MPS = 2.5;
/** A slope within this many times the measurements' noise is mostly that noise. */
const SLOPE_NOISE_PER_S = 2.5;

/** The speed and acceleration that measurements alone suggest. */
export class TrendFilter {
  /** With the measurements' noise taken out, so that a cruise reads as 0. */
  accelMps2 = 0;
  private readonly covariance = new Covariance(LEAST_NOISE_MPS ** 2, 0);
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
    const dtS = Math.max(SHORTEST_STEP_S, atS - this.atS);
    const expectedMps = this.speedAt(this.atS + dtS);
    const innovationMps = speedMps - expectedMps;
    if (Math.abs(innovationMps) > JUMP_MPS * Math.max(1, dtS)) this.jumpTo(speedMps, dtS);
    else this.follow(expectedMps, innovationMps, dtS, noiseMps);
    this.atS = atS;
  }

  private jumpTo(speedMps: number, dtS: number): void {
    const jumpMps = speedMps - this.levelMps;
    const goesOn = jumpMps * this.lastJumpMps > 0 || jumpMps * this.slopeMps2 > Math.abs(jumpMps);
    this.accelMps2 = clamp(jumpMps / dtS, -BRISK_MPS2, BRISK_MPS2);
    this.slopeMps2 = goesOn ? this.accelMps2 : 0;
    this.levelMps = speedMps;
    this.lastJumpMps = jumpMps;
  }

  private follow(expectedMps: number, innovationMps: number, dtS: number, noiseMps: number): void {
    const slopeKept = Math.exp(-dtS / SLOPE_FADES_S);
    const noiseVariance = LEAST_NOISE_MPS ** 2 + noiseMps ** 2;
    const gains = this.covariance.step(dtS, { level: 0, slope: SLOPE_DRIFT_PER_S, slopeKept }, noiseVariance);
    this.levelMps = expectedMps + gains.level * innovationMps;
    const keptMps2 = this.slopeMps2 * slopeKept;
    const bendMps2 = gains.slope * innovationMps;
    this.slopeMps2 = keptMps2 + bendMps2;
    this.lastJumpMps = 0;

    // The engine should hear a lift-off at once, so it gets the whole bend.
    const accelMps2 = keptMps2 + bendMps2;
    this.accelMps2 = accelMps2 ** 3 / (accelMps2 ** 2 + (SLOPE_NOISE_PER_S * noiseMps) ** 2);
  }
}
