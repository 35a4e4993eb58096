import { metresBetween, type LatLng } from '../../geo/geo';
import type { Path } from '../../geo/path';
import type { VettedFix } from '../../speed/reading';
import type { Itinerary } from '../route/itinerary';
import { ARRIVED_M, canStop, isPassingBy, NEARLY_M } from './arrival';
import { MOVING_MPS, type Hypothesis } from './hypothesis';
import { OFF_ROUTE_M } from './routeTracker';

/** By judgement: the size of a forecourt or a shop's car park. */
const GROUNDS_M = 100;

export interface RouteStop {
  /** Among the route's stops, from 0. */
  number: number;
  /** In the itinerary. */
  index: number;
  alongM: number;
  point: LatLng;
}

/** Keeps the stops that the car has yet to reach. Joining the route beyond one doesn't reach it. */
export class Stops {
  pending: readonly RouteStop[];
  /** Where the car last followed the route. */
  private followedToM = 0;

  constructor(itinerary: Itinerary, path: Path) {
    this.pending = Array.from({ length: itinerary.last }, (_, index) => index)
      .filter((index) => itinerary.at(index).action === 'stop')
      .map((index, number) => {
        const alongM = itinerary.offsetM(index);
        return { number, index, alongM, point: path.pointAt(alongM) };
      });
  }

  /** `hypothesis` is null for a car that isn't following the route. Returns the stop that this fix reaches, if any. */
  observe(fix: VettedFix, hypothesis: Readonly<Hypothesis> | null): RouteStop | null {
    const reached = this.pending.find((stop) => this.reaches(stop, fix, hypothesis)) ?? null;
    if (reached) this.pending = this.pending.filter((stop) => stop !== reached);
    // One fix may have passed two stops, and the next fix must still reach the second.
    else if (hypothesis) this.followedToM = hypothesis.alongM;
    return reached;
  }

  isMissedAt(alongM: number): boolean {
    return alongM > (this.pending[0]?.alongM ?? Infinity) + GROUNDS_M;
  }

  private reaches(stop: RouteStop, fix: VettedFix, hypothesis: Readonly<Hypothesis> | null): boolean {
    if (hypothesis && isPassingBy(fix, hypothesis)) return false;
    const isBehind = this.followedToM > stop.alongM + NEARLY_M;
    if (hypothesis && !isBehind && (hypothesis.joinedM ?? Infinity) <= stop.alongM)
      return hypothesis.alongM >= stop.alongM - ARRIVED_M;

    // A driver pulls in, or turns round, where it suits and not at the very point.
    const directM = metresBetween(fix, stop.point);
    if (directM > GROUNDS_M) return false;
    const cameClose = Math.abs(stop.alongM - this.followedToM) <= OFF_ROUTE_M;
    return cameClose || fix.speedMps < MOVING_MPS || (directM <= NEARLY_M && canStop(fix));
  }
}
