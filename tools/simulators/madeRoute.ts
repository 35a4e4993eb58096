import { encode } from '@mapbox/polyline';

import { travel, type LatLng } from '@/domain/geo/geo';
import type { RouteState } from '@/domain/guidance/route/route';
import { parseRouteReply } from '@/domain/guidance/route/routeReply';
import { itemAt } from '@/lib/math';

/** A straight stretch of road. With a `maneuver` it starts a step; without, it is a bend in the one before. */
export interface MadeRoad {
  headingDeg: number;
  metres: number;
  /** A later "depart" starts a new leg, after a stop. */
  maneuver?: { type: string; modifier?: string; exit?: number };
  /** More fields for the step, such as its `name`. */
  step?: object;
  /** OSRM's, such as "tunnel". */
  classes?: string[];
  limitKmh?: number;
}

export const ORIGIN: LatLng = { lat: 60.17, lng: 24.95 };
const PLANNED_MPS = 14;

const piecesOf = (metres: number, spacingM: number): number => Math.max(1, Math.round(metres / spacingM));

export function lineOf(roads: MadeRoad[], from = ORIGIN, spacingM = Infinity): LatLng[] {
  const line = [from];
  for (const { headingDeg, metres } of roads) {
    const pieces = piecesOf(metres, spacingM);
    for (let piece = 0; piece < pieces; piece++)
      line.push(travel(itemAt(line, line.length - 1), headingDeg, metres / pieces));
  }
  return line;
}

interface MadeStep {
  distance: number;
  duration: number;
  intersections: object[];
  maneuver: object;
}

interface MadeLeg {
  steps: MadeStep[];
  annotation: { maxspeed: object[] };
}

function stepAt({ lat, lng }: LatLng, { headingDeg, maneuver, step }: MadeRoad): MadeStep {
  const where = { location: [lng, lat], bearing_after: headingDeg };
  return {
    distance: 0,
    duration: 0,
    intersections: [],
    ...step,
    maneuver: { type: 'depart', ...maneuver, ...where },
  };
}

function legsOf(roads: MadeRoad[], line: LatLng[], spacingM: number): MadeLeg[] {
  const arrival: MadeRoad = { headingDeg: 0, metres: 0, maneuver: { type: 'arrive' } };
  const legs: MadeLeg[] = [];
  let index = 0;
  for (const road of roads) {
    const { metres, maneuver, classes, limitKmh } = road;
    const corner = itemAt(line, index);
    if (index === 0 || maneuver?.type === 'depart') {
      legs.at(-1)?.steps.push(stepAt(corner, arrival));
      legs.push({ steps: [], annotation: { maxspeed: [] } });
    }
    const { steps, annotation } = itemAt(legs, legs.length - 1);
    if (maneuver || index === 0) steps.push(stepAt(corner, road));
    const step = itemAt(steps, steps.length - 1);
    step.distance += metres;
    step.duration += metres / PLANNED_MPS;
    if (classes) step.intersections.push({ location: [corner.lng, corner.lat], classes });
    for (const end = index + piecesOf(metres, spacingM); index < end; index++)
      annotation.maxspeed.push(limitKmh ? { speed: limitKmh, unit: 'km/h' } : { unknown: true });
  }
  legs.at(-1)?.steps.push(stepAt(itemAt(line, index), arrival));
  return legs;
}

/** A reply in OSRM's format along these roads. */
export function madeReply(
  roads: MadeRoad[],
  { from = ORIGIN, spacingM = Infinity, precision = 6 } = {},
): string {
  const line = lineOf(roads, from, spacingM);
  const distance = roads.reduce((sum, road) => sum + road.metres, 0);
  const geometry = encode(
    line.map(({ lat, lng }) => [lat, lng]),
    precision,
  );
  const legs = legsOf(roads, line, spacingM);
  return JSON.stringify({
    code: 'Ok',
    routes: [{ geometry, distance, duration: distance / PLANNED_MPS, legs }],
  });
}

export const madeRoute = (...args: Parameters<typeof madeReply>): RouteState =>
  parseRouteReply(madeReply(...args), 'The end');
