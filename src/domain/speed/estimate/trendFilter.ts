import { clamp } from '@/lib/math';

import { Covariance } from '../covariance';
import { PARKED_MPS } from '../vetting/speedGate';

const SLOPE_FADES_S = 3;
const SLOPE_DRIFT_PER_S = 1.7;
const LEAST_NOISE_MPS = 0.1;
/** One measurement can't bend the slope further, so a bad one does limited harm. */
const MOST_BEND_MPS2 = 1.2;
const SHORTEST_STEP_S = 0.02;
const FIRST_VARIANCE = { level: 0.05, slope: 0.5 };
/** A change this abrupt says where the speed is, but not that it will go on changing. */
const JUMP = { atLeastMps: 1.5, mps2: 2.5, fromRestMps2: 4.5 };
const FELT_JUMP_MPS2 = 3;
/** A slope within this many times the measurements' noise is mostly that noise. */
const SLOPE_NOISE_PER_S = 2.5;

/** The speed and acceleration that measurements alone suggest. */
export class TrendFilter {
  /** With the measurements' noise taken out, so that a cruise reads as 0. */
  accelMps2 = 0;
  private readonly covariance = new Covariance(FIRST_VARIANCE.level, FIRST_VARIANCE.slope);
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
    const jumpMps2 = this.levelMps < PARKED_MPS ? JUMP.fromRestMps2 : JUMP.mps2;
    if (Math.abs(innovationMps) > Math.max(JUMP.atLeastMps, jumpMps2 * dtS)) this.jumpTo(speedMps, dtS);
    else this.follow(expectedMps, innovationMps, dtS, noiseMps);
    this.atS = atS;
  }

  private jumpTo(speedMps: number, dtS: number): void {
    const jumpMps = speedMps - this.levelMps;
    const goesOn = jumpMps * this.lastJumpMps > 0 || jumpMps * this.slopeMps2 > Math.abs(jumpMps);
    this.accelMps2 = clamp(jumpMps / dtS, -FELT_JUMP_MPS2, FELT_JUMP_MPS2);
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
    this.slopeMps2 = keptMps2 + clamp(bendMps2, -MOST_BEND_MPS2, MOST_BEND_MPS2);
    this.lastJumpMps = 0;

    // The engine should hear a lift-off at once, so it gets the whole bend.
    const accelMps2 = keptMps2 + bendMps2;
    this.accelMps2 = accelMps2 ** 3 / (accelMps2 ** 2 + (SLOPE_NOISE_PER_S * noiseMps) ** 2);
  }
}
