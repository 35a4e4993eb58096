import { metresBetween } from '../../geo/geo';
import { BRISK_MPS2, FASTEST_CAR_MPS } from './carLimits';
import type { Sighting } from './sighting';

/** Judgement: allowed for while no fix tells how fast the car goes. */
const UNKNOWN_SPEED_MPS = FASTEST_CAR_MPS / 2;
/** Judgement: a browser stamps a fix as it delivers it, which can be this much out. */
const JITTER_S = 0.5;

/** A sighting whose position is believed. */
export interface Admitted extends Sighting {
  /** How often the position has jumped before this. Only between equals is the way real. */
  jumps: number;
}

function canReach(from: Sighting, to: Sighting, speedMps: number): boolean {
  const dtS = Math.max(0, to.atS - from.atS);
  const meanMps = Math.min(FASTEST_CAR_MPS, speedMps + (BRISK_MPS2 * dtS) / 2);
  return metresBetween(from, to) <= meanMps * (dtS + JITTER_S) + 2 * (from.accuracyM + to.accuracyM);
}

/** Refuses a position that the car can't have reached, unless the fixes after it stay there. */
export class PositionGate {
  private admitted: Admitted | null = null;
  private doubted: Sighting[] = [];

  /** Returns, oldest first: nothing, the new one, or a doubted one and the new one that bears it out. */
  judge(sighting: Sighting, knownMps: number): Admitted[] {
    const { admitted, doubted } = this;
    const isSpeedUnknown = knownMps === 0 && !sighting.reportedMps;
    if (!admitted || canReach(admitted, sighting, isSpeedUnknown ? UNKNOWN_SPEED_MPS : knownMps))
      return this.admit([sighting], false);

    const claimedMps = Math.max(knownMps, sighting.reportedMps || UNKNOWN_SPEED_MPS);
    const before = doubted.at(-1);
    if (before && canReach(before, sighting, claimedMps))
      return this.admit([before, sighting], !canReach(admitted, before, claimedMps));
    // Three in a row that agree with nothing: the place on record is as likely to be wrong as they are.
    if (doubted.length === 2) return this.admit([sighting], true);
    doubted.push(sighting);
    return [];
  }

  private admit(sightings: Sighting[], hasJumped: boolean): Admitted[] {
    const jumps = (this.admitted?.jumps ?? 0) + Number(hasJumped);
    const admitted = sightings.map((sighting) => ({ ...sighting, jumps }));
    this.admitted = admitted.at(-1) ?? null;
    this.doubted = [];
    return admitted;
  }
}
