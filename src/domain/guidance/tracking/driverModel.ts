import { approach } from '@/lib/math';

import type { Path } from '../../geo/path';
import { Curvature, CELL_M } from './curvature';
import { MOVING_MPS } from './hypothesis';

// Physics, as ordinary drivers use it.
const USUAL_CORNERING_MPS2 = 3;
const GENTLEST_CORNERING_MPS2 = 1.5;
const USUAL_ACCELERATION_MPS2 = 1.5;
const HARDEST_ACCELERATION_MPS2 = 3;
const TOWN_CRUISE_MPS = 13;
const CRAWL_MPS = 2.5;

// Tuned on simulated drives, whose speeds are 0.3 m/s off.
const FORGET_CORNERING_S = 30;
/** A smaller change of speed is noise. */
const STEADY_MPS2 = 0.6;
const LONGEST_GAIN_S = 6;
/** A speed that stays this close to its mean for this long is the driver's cruise. */
const HELD_BAND_MPS = 1.2;
const HELD_S = 5;

/** Learns how fast this driver cruises and corners, to tell how the car will cover the road ahead. */
export class DriverModel {
  private readonly bends: Curvature;
  private corneringMps2 = USUAL_CORNERING_MPS2;
  private cruiseMps = TOWN_CRUISE_MPS;
  private lastMps = 0;
  private heldMps = 0;
  private heldS = 0;
  private isGaining = false;

  constructor(path: Path) {
    this.bends = new Curvature(path);
  }

  learn(alongM: number, speedMps: number, dtS: number): void {
    const stepS = Math.min(dtS, 1);
    if (this.limitAt(alongM) < this.cruiseMps && speedMps >= MOVING_MPS)
      this.corneringMps2 = approach(this.corneringMps2, GENTLEST_CORNERING_MPS2, stepS, FORGET_CORNERING_S);
    // The fix may be some metres off, so the driver gets the benefit of the doubt.
    const roomM = Math.max(this.bends.roomAt(alongM - CELL_M / 2), this.bends.roomAt(alongM + CELL_M / 2));
    this.corneringMps2 = Math.max(this.corneringMps2, speedMps ** 2 / roomM);

    // A long tunnel multiplies any error of the speed, so a steady one is averaged over its fixes.
    const isSteady = Math.abs(speedMps - this.heldMps) < HELD_BAND_MPS && speedMps >= MOVING_MPS;
    this.heldS = isSteady ? this.heldS + stepS : 0;
    const memoryS = Math.min(this.heldS + 1, 2 * HELD_S);
    this.heldMps = isSteady ? approach(this.heldMps, speedMps, stepS, memoryS) : speedMps;
    const isCruising = this.heldS >= HELD_S;
    this.cruiseMps = isCruising ? this.heldMps : Math.max(this.cruiseMps, speedMps);
    this.isGaining = !isCruising && dtS > 0 && speedMps - this.lastMps > STEADY_MPS2 * dtS;
    this.lastMps = speedMps;
  }

  /** The speed `dtS` later, with no fix to tell. A car at rest is taken to stay there. */
  speedAfter(alongM: number, speedMps: number, dtS: number): number {
    if (speedMps < MOVING_MPS && !(this.isGaining && speedMps > MOVING_MPS / 2)) return speedMps;
    return Math.min(speedMps + USUAL_ACCELERATION_MPS2 * dtS, this.cruiseMps, this.limitAt(alongM));
  }

  /** The most that a car goes in this time, if it keeps its speed or goes on gaining as briskly as it can. */
  farthestIn(seconds: number, speedMps: number): number {
    const gainingS = this.isGaining ? Math.min(seconds, LONGEST_GAIN_S) : 0;
    return speedMps * seconds + HARDEST_ACCELERATION_MPS2 * gainingS * (seconds - gainingS / 2);
  }

  secondsToCover(fromM: number, toM: number, speedMps: number): number {
    let seconds = 0;
    let speed = Math.max(speedMps, CRAWL_MPS);
    for (let alongM = fromM; alongM < toM; alongM += CELL_M) {
      const stepM = Math.min(CELL_M, toM - alongM);
      const next = Math.max(CRAWL_MPS, this.speedAfter(alongM + stepM, speed, stepM / speed));
      seconds += (2 * stepM) / (speed + next);
      speed = next;
    }
    return seconds;
  }

  private limitAt(alongM: number): number {
    return Math.sqrt(this.corneringMps2 * this.bends.roomAt(alongM));
  }
}
