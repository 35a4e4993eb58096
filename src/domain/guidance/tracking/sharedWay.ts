import { pathOf, type RouteState } from '../route/route';
import { RouteLine } from './routeLine';

// By judgement: enough places to tell a router's alternatives apart, and the width of a dual carriageway.
const SAMPLES = 50;
const SAME_ROAD_M = 25;

/** How much of `route` the other one drives too, from 0 to 1. */
export function sharedWay(route: RouteState, other: RouteState): number {
  const path = pathOf(route);
  const line = new RouteLine(other);
  const places = Array.from({ length: SAMPLES }, (_, index) =>
    path.pointAt((path.lengthM * index) / SAMPLES),
  );
  return places.filter((place) => line.near(place, SAME_ROAD_M).length > 0).length / SAMPLES;
}
