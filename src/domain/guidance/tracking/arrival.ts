import { clamp } from '@/lib/math';

import { bearingDeg, metresBetween, turnDeg, type LatLng } from '../../geo/geo';
import type { Path } from '../../geo/path';
import type { VettedFix } from '../../speed/reading';
import type { DeadReckoning } from './deadReckoning';
import { headingOf, MOVING_MPS, type Hypothesis } from './hypothesis';

const ARRIVED_M = 18;
const TIGHTEST_M = 5;
/** A car that stops this near has arrived, and so has one whose fixes end this near, as in a garage. */
const NEARLY_M = 30;
const PARKED_MS = 5000;
const AWAY_M = 60;
const SHORTCUT_M = 250;
const AIMED_DEG = 30;

/** Tells when the car has arrived. Being near the end isn't enough: a route may start there, or pass it on the way. */
export class Arrival {
  private readonly end: LatLng;
  private readonly radiusM: number;
  private last: VettedFix | null = null;
  private lastLeftM = Infinity;
  private wasAway = false;
  private movedT = 0;

  /** `lastTurnM` is where the maneuver before the arrival is, which the car must be past. */
  constructor(
    private readonly path: Path,
    lastTurnM: number,
  ) {
    this.radiusM = clamp(path.lengthM - lastTurnM - TIGHTEST_M, TIGHTEST_M, ARRIVED_M);
    this.end = path.pointAt(path.lengthM);
  }

  isAtFix(fix: VettedFix, hypothesis: Readonly<Hypothesis>): boolean {
    const { last, lastLeftM } = this;
    const directM = metresBetween(fix, this.end);
    const leftM = this.path.lengthM - hypothesis.alongM;
    this.last = fix;
    this.lastLeftM = hypothesis.followedM > AWAY_M ? leftM : Infinity;
    if (!last || fix.speedMps >= MOVING_MPS / 2) this.movedT = fix.t;
    // A car that is still on its way to the start of a round trip hasn't been away.
    if (directM > AWAY_M && hypothesis.alongM > 0) this.wasAway = true;

    if (hypothesis.followedM <= AWAY_M && this.wasAway && directM <= NEARLY_M) return true;
    if (!this.wasAway && hypothesis.followedM !== Infinity && this.path.lengthM > SHORTCUT_M) return false;
    const movingRadiusM = fix.speedMps < MOVING_MPS ? ARRIVED_M : this.radiusM;
    const radiusM = fix.t - this.movedT >= PARKED_MS ? NEARLY_M : movingRadiusM;
    if (leftM <= radiusM && directM <= AWAY_M) return true;

    // Between two fixes a car can pass the end and drive on.
    const drivenM = last ? (((last.speedMps + fix.speedMps) / 2) * (fix.t - last.t)) / 1000 : 0;
    const isOffLine = hypothesis.followedM === 0 || leftM <= radiusM;
    return (
      isOffLine && drivenM > lastLeftM && Math.abs(lastLeftM + directM - drivenM) < NEARLY_M + drivenM / 10
    );
  }

  isReckoned({ alongM, coastedM }: Readonly<DeadReckoning>): boolean {
    return this.path.lengthM - alongM < 1 && coastedM > 0 && this.lastLeftM <= NEARLY_M + ARRIVED_M / 2;
  }

  /** A car that is close and making straight for the end needs no new route. */
  isInSight(fix: VettedFix): boolean {
    const headingDeg = headingOf(fix);
    return (
      headingDeg !== null &&
      metresBetween(fix, this.end) < SHORTCUT_M &&
      Math.abs(turnDeg(headingDeg, bearingDeg(fix, this.end))) < AIMED_DEG
    );
  }
}
