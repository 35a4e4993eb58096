import { lerp } from '@/lib/math';

import { bearingDeg, metresBetween, turnDeg } from '../../geo/geo';
import { HOLD_MS } from '../reading';
import { HARDEST_BRAKING_MPS2 } from './carLimits';
import type { Admitted } from './positionGate';
import { isDegraded } from './sighting';
import { SECOND_OPINION_S, type SpeedClaim } from './speedGate';

/** Judgement: a mean over longer than this is no speed to show. */
const LONGEST_WINDOW_S = 30;
/** From statistics: an accuracy is a radius that holds two fixes in three, or about this on each axis. */
const FIRST_SCATTER_ACCURACIES = 0.5;
/** From statistics: so many standard deviations are never chance. */
export const CLEAR_DEVIATIONS = 5;
/** Judgement: a car whose positions lead this nearly north may well be heading for exactly 0°. */
const NORTHWARD_DEG = 20;

/** The newest unbroken run of positions, and how much they scatter. */
export class PositionHistory {
  /** About one a second, since closer ones share their error. */
  points: Admitted[] = [];
  /** When a position last went where no car could have. */
  brokenAtS = -Infinity;
  /** When positions last returned after a long silence. Across one, a step aside looks like travel. */
  resumedAtS = -Infinity;
  private scatterM2 = 0;
  private scatterCount = 0;

  /** One standard deviation on each axis. The stated accuracy is only a first guess at it. */
  get scatterM(): number {
    return Math.sqrt(this.scatterM2);
  }

  add(point: Admitted): void {
    const last = this.points.at(-1);
    const hasJumped = last !== undefined && point.jumps !== last.jumps;
    if (last && !hasJumped && point.atS - last.atS < SECOND_OPINION_S) return;

    if (!last || isDegraded(point.accuracyM, last.accuracyM) || isDegraded(last.accuracyM, point.accuracyM)) {
      this.scatterCount = 0;
      this.learnScatter(FIRST_SCATTER_ACCURACIES * point.accuracyM);
    }
    if (last && point.atS - last.atS > 2 * (HOLD_MS / 1000)) this.resumedAtS = point.atS;
    if (hasJumped || !this.bendsLikeACar(point)) {
      this.points = [];
      this.brokenAtS = point.atS;
    }
    this.points = [
      ...this.points.filter((old) => old === last || point.atS - old.atS <= LONGEST_WINDOW_S),
      point,
    ];
  }

  /** A position that repeats exactly is a receiver with nothing new, so it says nothing. */
  legTo(to: Admitted, from: Admitted | undefined): SpeedClaim['leg'] {
    const metres = from && from.jumps === to.jumps ? metresBetween(from, to) : 0;
    if (!from || metres === 0 || to.atS - from.atS > HOLD_MS / 1000 + SECOND_OPINION_S) return undefined;
    const dtS = to.atS - from.atS;
    return { mps: metres / dtS, errorMps: (Math.SQRT2 * this.scatterM) / dtS };
  }

  /** The newest position that is a second opinion on one at `atS`. */
  pointBefore(atS: number): Admitted | undefined {
    return this.points.findLast((point) => atS - point.atS >= SECOND_OPINION_S);
  }

  /** Android gives a heading of 0 for "unknown", so only the positions can tell that it means north. */
  leadsNorth(to: Admitted): boolean {
    const from = this.pointBefore(to.atS);
    return from !== undefined && Math.abs(turnDeg(0, bearingDeg(from, to))) < NORTHWARD_DEG;
  }

  /** Judges the bend at the position before `point`, and learns the scatter from it. */
  private bendsLikeACar(point: Admitted): boolean {
    const [first, middle] = this.points.slice(-2);
    if (!first || !middle || point.atS - first.atS > HOLD_MS / 1000) return true;
    const [beforeS, afterS] = [middle.atS - first.atS, point.atS - middle.atS];
    const share = beforeS / (beforeS + afterS);
    const offsetM = metresBetween(middle, {
      lat: lerp(first.lat, point.lat, share),
      lng: first.lng + share * turnDeg(first.lng, point.lng),
    });
    const mostM = (HARDEST_BRAKING_MPS2 * beforeS * afterS) / 2 + CLEAR_DEVIATIONS * this.scatterM;
    // Three positions, each off by s on both axes, put the middle one s√3 off their line.
    this.learnScatter(Math.min(offsetM, mostM) / Math.sqrt(3));
    return offsetM <= mostM;
  }

  private learnScatter(sampleM: number): void {
    this.scatterCount = Math.min(this.scatterCount + 1, LONGEST_WINDOW_S / 2);
    this.scatterM2 = lerp(this.scatterM2, sampleM * sampleM, 1 / this.scatterCount);
  }
}
