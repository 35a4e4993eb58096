import { clamp, firstIndex, itemAt } from '@/lib/math';

import { leavesRoundabout, needsTelling, type Maneuver, type RouteState } from './route';

/** Tuned on simulated drives: a maneuver that follows this closely leaves no time for a call of its own. */
const CLOSE_M = 60;
const CLOSE_S = 9;

/** The maneuvers that the driver is told of, numbered from the departure, and by distance along the route. */
export class Itinerary {
  readonly last: number;
  /** Where each is among all of the route's maneuvers. */
  private readonly routeIndices: number[];
  /** These two are for all of the route's maneuvers. */
  private readonly offsetsM: number[];
  private readonly secondsLeft: number[];

  constructor(private readonly route: RouteState) {
    const { maneuvers } = route;
    this.routeIndices = maneuvers
      .map((_, index) => index)
      .filter(
        (index) => index === 0 || index === maneuvers.length - 1 || needsTelling(itemAt(maneuvers, index)),
      );
    this.last = this.routeIndices.length - 1;
    this.offsetsM = maneuvers.map(({ offsetIndex }) => itemAt(route.offsetsM, offsetIndex));
    let seconds = maneuvers.reduce((sum, { durationS }) => sum + durationS, 0);
    this.secondsLeft = maneuvers.map(({ durationS }) => (seconds -= durationS) + durationS);
  }

  routeIndex(index: number): number {
    return itemAt(this.routeIndices, index);
  }

  at(index: number): Maneuver {
    return itemAt(this.route.maneuvers, this.routeIndex(index));
  }

  offsetM(index: number): number {
    return itemAt(this.offsetsM, this.routeIndex(index));
  }

  /** The first maneuver beyond `alongM`, looked for from the one that was next a moment ago. */
  nextAfter(alongM: number, wasNext: number): number {
    let next = wasNext;
    while (next > 1 && this.offsetM(next - 1) > alongM) next--;
    while (next < this.last && this.offsetM(next) <= alongM) next++;
    return next;
  }

  /** A roundabout's entry and exit are told as one. */
  endOf(index: number): number {
    return index < this.last && leavesRoundabout(this.at(index + 1).action) ? index + 1 : index;
  }

  endsLeg(index: number): boolean {
    return index === this.last || this.at(index).action === 'stop';
  }

  /** The maneuver after this one, if it comes within `metres`. */
  within(index: number, metres: number): number | null {
    const end = this.endOf(index);
    return end < this.last && this.offsetM(end + 1) - this.offsetM(end) < metres ? end + 1 : null;
  }

  /** The maneuver that comes too soon after this one to be told by itself. */
  closeAfter(index: number, speedMps: number): number | null {
    return this.within(index, Math.max(CLOSE_M, CLOSE_S * speedMps));
  }

  secondsLeftAt(alongM: number): number {
    const { offsetsM } = this;
    const next = firstIndex(1, offsetsM.length - 1, (index) => itemAt(offsetsM, index) > alongM);
    const stepM = itemAt(offsetsM, next) - itemAt(offsetsM, next - 1);
    const shareLeft = stepM > 0 ? clamp((itemAt(offsetsM, next) - alongM) / stepM, 0, 1) : 0;
    return itemAt(this.secondsLeft, next) + shareLeft * itemAt(this.route.maneuvers, next - 1).durationS;
  }
}
