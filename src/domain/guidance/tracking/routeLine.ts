import { clamp, firstIndex, itemAt } from '@/lib/math';

import { METRES_PER_DEGREE, RADIANS_PER_DEGREE, turnDeg, type LatLng } from '../../geo/geo';
import type { RouteState } from '../route/route';

/** A straight piece of the line, as seen from a position. */
export interface Projection {
  startM: number;
  endM: number;
  bearingDeg: number;
  /** Where along the route the position lies abreast of it; this may be beyond its ends. */
  abreastM: number;
  /** How far the position lies to its side. */
  asideM: number;
  /** From the position to the piece's nearest point. */
  distanceM: number;
}

/** Gives a piece of no length a direction. */
const HAIR_M = 1e-6;
/** About the length of a piece: a shorter leap isn't worth its search. */
const SHORTEST_LEAP_M = 50;

/** Where along the route a piece's nearest point is. */
export const footOf = ({ abreastM, startM, endM }: Projection): number => clamp(abreastM, startM, endM);

/** Finds where a route passes near a position. Its pieces run from corner to corner. */
export class RouteLine {
  constructor(private readonly route: Pick<RouteState, 'polyline' | 'offsetsM' | 'corners'>) {}

  /** The pieces between `fromM` and `toM` along the route that come within `radiusM` of `at`. */
  near(at: LatLng, radiusM: number, fromM = 0, toM = Infinity): Projection[] {
    const { polyline, offsetsM, corners } = this.route;
    const found: Projection[] = [];
    const metresPerLng = METRES_PER_DEGREE * Math.cos(at.lat * RADIANS_PER_DEGREE);
    for (let corner = this.firstReaching(fromM, 1); corner < corners.length;) {
      const first = itemAt(corners, corner - 1);
      const last = itemAt(corners, corner);
      const startM = itemAt(offsetsM, first);
      const endM = itemAt(offsetsM, last);
      if (startM > toM) break;

      const from = itemAt(polyline, first);
      const to = itemAt(polyline, last);
      const east = turnDeg(from.lng, at.lng) * metresPerLng;
      const north = (at.lat - from.lat) * METRES_PER_DEGREE;
      const runEast = turnDeg(from.lng, to.lng) * metresPerLng;
      const runNorth = (to.lat - from.lat) * METRES_PER_DEGREE || HAIR_M;
      const run = Math.sqrt(runEast * runEast + runNorth * runNorth);
      const ahead = (east * runEast + north * runNorth) / run;
      const asideM = Math.abs(east * runNorth - north * runEast) / run;
      const beyond = ahead - clamp(ahead, 0, run);
      const distanceM = Math.sqrt(asideM * asideM + beyond * beyond);
      const spareM = distanceM - radiusM;
      if (spareM <= 0) {
        const abreastM = startM + (ahead * (endM - startM)) / run;
        const bearingDeg = Math.atan2(runEast, runNorth) / RADIANS_PER_DEGREE;
        found.push({ startM, endM, bearingDeg, abreastM, asideM, distanceM });
      }
      // A line can't come nearer faster than it runs, so a far piece clears those after it. Half allows for the flat map.
      corner = spareM > SHORTEST_LEAP_M ? this.firstReaching(endM + spareM / 2, corner + 1) : corner + 1;
    }
    return found;
  }

  nearest(at: LatLng, radiusM: number, fromM?: number, toM?: number): Projection | null {
    return this.near(at, radiusM, fromM, toM).reduce<Projection | null>(
      (best, piece) => (best && best.distanceM <= piece.distanceM ? best : piece),
      null,
    );
  }

  private firstReaching(alongM: number, lowest: number): number {
    const { offsetsM, corners } = this.route;
    return firstIndex(lowest, corners.length, (index) => itemAt(offsetsM, itemAt(corners, index)) >= alongM);
  }
}
