import { approach } from '@/lib/math';

import { metresBetween, travel, turnDeg, type LatLng } from '../geo/geo';
import type { Path } from '../geo/path';
import type { Car } from './car';

/** How long the car rolls on after a fix before it waits for the next. */
const COAST_S = 1.5;
const CATCH_UP_S = 0.4;
const SWING_S = 0.35;
const ZOOM_S = 2;
/** By then every lag but the zoom's has died away. */
const SETTLE_S = 2;
/** A fix farther than this from the drawn car is jumped to. */
const JUMP_M = 150;
/** The route's direction is taken over this much on each side, so that the map rounds a corner. */
const CORNER_M = 8;

const PARKED_AHEAD_M = 150;
const AHEAD_S = 7;

/** Off the route the view widens to take the route in, up to where the streets round the car get too small. */
const WIDEST_AHEAD_M = 700;
const ROUTE_MARGIN = 1.5;

export const viewAheadM = (speedMps: number): number => PARKED_AHEAD_M + speedMps * AHEAD_S;

interface Pose extends LatLng {
  headingDeg: number;
  /** How much road lies between the car and the top of the view. */
  aheadM: number;
}

/** Runs the car on from its last fix, so that the map is neither late nor jerky. */
export class CarInterpolator {
  private offRouteM: number;
  private car: Car;
  private route: Path | null;
  private fixT = 0;
  private shown: Pose;
  private shownT = 0;
  /** How far the drawn car was from the fix when it came, in degrees. */
  private miss: LatLng = { lat: 0, lng: 0 };

  constructor(car: Car, route: Path | null, t: number, offRouteM = 0) {
    this.offRouteM = offRouteM;
    this.car = car;
    this.route = route;
    this.fixT = this.shownT = t;
    this.shown = this.predict(0);
  }

  /** `offRouteM` is how far the car is from a route that it has left. */
  aim(car: Car, route: Path | null, t: number, offRouteM = 0): void {
    const from = this.poseAt(t);
    this.offRouteM = offRouteM;
    this.car = car;
    this.route = route;
    this.fixT = t;
    const target = this.predict(0);
    this.shown = metresBetween(from, target) > JUMP_M ? target : from;
    this.miss = { lat: this.shown.lat - target.lat, lng: turnDeg(target.lng, this.shown.lng) };
  }

  /** False once further frames would all look alike. */
  isMovingAt(t: number): boolean {
    return (t - this.fixT) / 1000 < SETTLE_S + (this.car.speedMps > 0 ? COAST_S : 0);
  }

  poseAt(t: number): Pose {
    const sinceFixS = (t - this.fixT) / 1000;
    const stepS = this.isMovingAt(this.shownT) ? (t - this.shownT) / 1000 : 0;
    const target = this.predict(sinceFixS);
    const left = Math.exp(-sinceFixS / CATCH_UP_S);
    const { headingDeg, aheadM } = this.shown;
    const swingDeg = approach(0, turnDeg(headingDeg, target.headingDeg), stepS, SWING_S);
    this.shownT = t;
    this.shown = {
      lat: target.lat + this.miss.lat * left,
      lng: turnDeg(0, target.lng + this.miss.lng * left),
      headingDeg: (headingDeg + swingDeg + 360) % 360,
      aheadM: this.isMovingAt(t) ? approach(aheadM, target.aheadM, stepS, ZOOM_S) : aheadM,
    };
    return this.shown;
  }

  private predict(sinceFixS: number): Pose {
    const { car, route } = this;
    const rolledM = car.speedMps * Math.min(sinceFixS, COAST_S);
    const aheadM = Math.max(
      viewAheadM(car.speedMps),
      Math.min(this.offRouteM * ROUTE_MARGIN, WIDEST_AHEAD_M),
    );
    if (route === null || car.alongM === null)
      return { ...travel(car, car.headingDeg, rolledM), headingDeg: car.headingDeg, aheadM };
    const alongM = car.alongM + rolledM;
    return { ...route.pointAt(alongM), headingDeg: route.headingAt(alongM, CORNER_M), aheadM };
  }
}
