import { HOLD_MS, PARKED_MPS, type MeasuredSpeed } from '../reading';
import { BRISK_MPS2, HARDEST_BRAKING_MPS2 } from './carLimits';

/** Tuned on the recorded drives: a parked receiver makes up as much as 12 km/h, and the movement to match. */
export const PHANTOM_MPS = 3.3;
/** Tuned on the recorded drives: how far two true measurements of one speed can differ. */
const SCATTER_MPS = 2;
/** From the platform: a second, less the jitter of a receiver that reports once a second. Readings closer than this are one opinion. */
export const SECOND_OPINION_S = 0.8;
/** From physics: even acceleration moves a leg's mean speed by half the change. A third allows for late positions. */
const WITNESSED_SHARE = 1 / 3;
/** More than any sensor gives in the time. It only bounds the work on a file whose clock stands still. */
export const MOST_WAITING = 200;

export interface SpeedClaim extends MeasuredSpeed {
  /** The pace of the newest positions and its likely error, where they are a second opinion. */
  leg?: { mps: number; errorMps: number };
}

/** Whether ordinary driving leads from the one speed to the other. */
export function follows(from: MeasuredSpeed, to: MeasuredSpeed): boolean {
  const dtS = to.atS - from.atS;
  // After a gap anything could be true, so only a speed that hasn't changed needs no second opinion.
  const drivenMps = dtS > HOLD_MS / 1000 ? 0 : BRISK_MPS2 * Math.max(0, dtS);
  return Math.abs(to.speedMps - from.speedMps) <= SCATTER_MPS + drivenMps;
}

/** One reading is not a record: a speed that doesn't follow from the last one waits for a second opinion. */
export class SpeedGate<Claim extends SpeedClaim> {
  accepted: Claim | null = null;
  /** The latest claims, which agree with each other and with nothing before them. */
  private doubted: Claim[] = [];
  private judgedAtS = -Infinity;

  /** Returns the claims that this one confirms, oldest first and ending with itself; none while it is doubted. */
  judge(claim: Claim): Claim[] {
    if (!this.continuesDoubted(claim)) this.doubted = [];
    const claims = [...this.doubted, claim];
    const isBelieved = this.isOrdinary(claim) || this.isWitnessed(claim);
    this.judgedAtS = claim.atS;
    if (!isBelieved && !this.hasLasted(claim)) {
      this.doubted = claims.slice(-MOST_WAITING);
      return [];
    }
    this.accepted = claim;
    this.doubted = [];
    return claims;
  }

  private isOrdinary(claim: Claim): boolean {
    const { accepted } = this;
    const isStanding = claim.speedMps < PARKED_MPS;
    if (!accepted || accepted.speedMps < PARKED_MPS) return isStanding;
    // Receivers fail towards zero, for several fixes on end, and on coming back from lost ones.
    const hasLostFixes = claim.atS - accepted.atS > 3 * SECOND_OPINION_S;
    const isSuspect = claim.speedMps === 0 || this.judgedAtS > accepted.atS || hasLostFixes;
    const isStep = Math.abs(claim.speedMps - accepted.speedMps) > SCATTER_MPS;
    if (isSuspect && isStep && this.isContradicted(claim)) return false;
    // A doubted speed gains no room by waiting.
    return follows({ ...accepted, atS: this.judgedAtS }, claim);
  }

  /** The positions show the change too, and a car could make it. */
  private isWitnessed(claim: Claim): boolean {
    const { accepted } = this;
    if (!accepted || claim.speedMps <= PHANTOM_MPS) return false;
    // Waiting in doubt gains a second at most, but a slow receiver has its whole interval.
    const dtS = Math.max(Math.min(1, claim.atS - accepted.atS), claim.atS - this.judgedAtS);
    const changeMps = claim.speedMps - accepted.speedMps;
    const mostMps = HARDEST_BRAKING_MPS2 * dtS + (changeMps > 0 ? SCATTER_MPS : 0);
    const isClear = claim.leg !== undefined && 2 * claim.leg.errorMps < Math.abs(changeMps);
    return Math.abs(changeMps) <= mostMps && isClear && !this.isContradicted(claim);
  }

  /** Against the positions, a speed must last for as long as a car would need to reach it. */
  private hasLasted(claim: Claim): boolean {
    const [first] = this.doubted;
    if (!first) return false;
    const fromMps = this.accepted?.speedMps ?? 0;
    const reachedInS = Math.abs(first.speedMps - fromMps) / BRISK_MPS2;
    const isDenied = this.isContradicted(claim) && (first.speedMps > PHANTOM_MPS || fromMps >= PARKED_MPS);
    const neededS = isDenied
      ? Math.max(reachedInS, 2 * SECOND_OPINION_S)
      : Math.min(reachedInS, SECOND_OPINION_S);
    return claim.atS - first.atS >= neededS;
  }

  /** The positions go on as if nothing had changed. Rough ones prove nothing, but must at least seem to agree. */
  private isContradicted({ speedMps, leg }: Claim): boolean {
    const fromMps = this.accepted?.speedMps ?? 0;
    return leg !== undefined && (leg.mps - fromMps) / (speedMps - fromMps) < WITNESSED_SHARE;
  }

  /** It stays near the doubted speed, or goes further the same way. */
  private continuesDoubted(claim: Claim): boolean {
    const last = this.doubted.at(-1);
    if (!last) return false;
    const stepMps = last.speedMps - (this.accepted?.speedMps ?? 0);
    const onwardMps = (claim.speedMps - last.speedMps) * Math.sign(stepMps);
    const dtS = Math.min(claim.atS - last.atS, HOLD_MS / 1000);
    const backMps = Math.min(Math.abs(stepMps) / 2, SCATTER_MPS + BRISK_MPS2 * dtS);
    return onwardMps >= -backMps && onwardMps <= SCATTER_MPS + HARDEST_BRAKING_MPS2 * dtS;
  }
}
