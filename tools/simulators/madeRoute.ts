import { encode } from '@mapbox/polyline';

import { travel, type LatLng } from '@/domain/geo/geo';
import type { RouteState } from '@/domain/guidance/route/route';
import { parseRouteReply } from '@/domain/guidance/route/routeReply';
import { itemAt } from '@/lib/math';

/** A straight stretch of road. With a `maneuver` it starts a step; without, it is a bend in the one before. */
export interface MadeRoad {
  headingDeg: number;
  metres: number;
  maneuver?: { type: string; modifier?: string; exit?: number };
  /** More fields for the step, such as its `name`. */
  step?: object;
}

export const ORIGIN: LatLng = { lat: 60.17, lng: 24.95 };
const PLANNED_MPS = 14;

export function lineOf(roads: MadeRoad[], from = ORIGIN, spacingM = Infinity): LatLng[] {
  const line = [from];
  for (const { headingDeg, metres } of roads) {
    const pieces = Math.max(1, Math.round(metres / spacingM));
    for (let piece = 0; piece < pieces; piece++)
      line.push(travel(itemAt(line, line.length - 1), headingDeg, metres / pieces));
  }
  return line;
}

function stepsOf(roads: MadeRoad[], corners: LatLng[]): object[] {
  const stops: MadeRoad[] = [...roads, { headingDeg: 0, metres: 0, maneuver: { type: 'arrive' } }];
  const steps: { distance: number; duration: number; maneuver: object }[] = [];
  stops.forEach(({ headingDeg, metres, maneuver, step }, index) => {
    const { lat, lng } = itemAt(corners, index);
    const where = { location: [lng, lat], bearing_after: headingDeg };
    if (maneuver || index === 0)
      steps.push({ distance: 0, duration: 0, ...step, maneuver: { type: 'depart', ...maneuver, ...where } });
    const current = itemAt(steps, steps.length - 1);
    current.distance += metres;
    current.duration += metres / PLANNED_MPS;
  });
  return steps;
}

/** A reply in OSRM's format along these roads. */
export function madeReply(
  roads: MadeRoad[],
  { from = ORIGIN, spacingM = Infinity, precision = 6 } = {},
): string {
  const line = lineOf(roads, from, spacingM);
  const corners = [from];
  let index = 0;
  for (const { metres } of roads)
    corners.push(itemAt(line, (index += Math.max(1, Math.round(metres / spacingM)))));
  const distance = roads.reduce((sum, road) => sum + road.metres, 0);
  const geometry = encode(
    line.map(({ lat, lng }) => [lat, lng]),
    precision,
  );
  const legs = [{ steps: stepsOf(roads, corners) }];
  return JSON.stringify({
    code: 'Ok',
    routes: [{ geometry, distance, duration: distance / PLANNED_MPS, legs }],
  });
}

export const madeRoute = (...args: Parameters<typeof madeReply>): RouteState =>
  parseRouteReply(madeReply(...args), 'The end');
