import { metresBetween, type LatLng } from '../../geo/geo';
import type { VettedFix } from '../../speed/reading';

export type Deviation = 'off route' | 'wrong way';

/** Turning round takes the tracker a few fixes to see, so it is given less time. */
const PATIENCE_MS: Record<Deviation, number> = { 'off route': 5000, 'wrong way': 3000 };
const FIRST_WAIT_MS = 10_000;
const LONGEST_WAIT_MS = 60_000;
const SETTLED_MS = 15_000;
const MOVED_M = 30;

/** Decides when to ask for a new route. It outlives each route, so that a bad one can't start a loop. */
export class ReroutePolicy {
  /** Requests since the car last settled on a route. */
  tries = 0;
  private deviation: Deviation | null = null;
  private sinceT = 0;
  private askedT = -Infinity;
  private plannedFrom: LatLng | null = null;

  /** `from` is where the route in use was asked for: until the car moves on, the answer would be the same. */
  replanned(from: LatLng): void {
    this.plannedFrom = from;
    this.deviation = null;
  }

  isDue(fix: VettedFix, deviation: Deviation | null): boolean {
    if ((deviation === null) !== (this.deviation === null)) this.sinceT = fix.t;
    this.deviation = deviation;
    if (this.plannedFrom && metresBetween(this.plannedFrom, fix) > MOVED_M) this.plannedFrom = null;
    if (deviation === null) {
      if (fix.t - Math.max(this.sinceT, this.askedT) >= SETTLED_MS) this.tries = 0;
      return false;
    }

    const waitMs = this.tries === 0 ? 0 : Math.min(LONGEST_WAIT_MS, FIRST_WAIT_MS * 2 ** (this.tries - 1));
    if (this.plannedFrom || fix.t - this.sinceT < PATIENCE_MS[deviation] || fix.t - this.askedT < waitMs)
      return false;
    this.tries++;
    this.askedT = fix.t;
    return true;
  }
}
