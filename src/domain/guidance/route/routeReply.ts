import { decode } from '@mapbox/polyline';

import { itemAt } from '@/lib/math';

import { metresBetween, type LatLng } from '../../geo/geo';
import { Path } from '../../geo/path';
import { checkReply, parseReplyJson } from '../replyJson';
import { badReply } from '../routingProvider';
import { maneuversOf } from './maneuvers';
import { osrmReply, type OsrmStep } from './osrmFormat';
import type { Junction, RouteState } from './route';
import { noRoute, refusalIn } from './routeRefusal';

/** Asked for a place beyond its map, a server routes to the nearest road that it has, however far. */
const FARTHEST_ROAD_M = 2000;
const END_TOLERANCE_M = 100;
const LONGEST_ROUTE_KM = 20_000;

const decodeLine = (geometry: string, precision: number): LatLng[] =>
  decode(geometry, precision).map(([lat, lng]) => ({ lat, lng }));

function spansSteps(line: LatLng[], steps: OsrmStep[]): boolean {
  const meets = (point: LatLng | undefined, index: number): boolean =>
    point !== undefined && metresBetween(point, itemAt(steps, index).maneuver.location) < END_TOLERANCE_M;
  return line.length > 1 && meets(line[0], 0) && meets(line[line.length - 1], steps.length - 1);
}

function pathOf(geometry: string, steps: OsrmStep[]): Path {
  const line = decodeLine(geometry, 6);
  if (!spansSteps(line, steps)) {
    throw badReply(
      spansSteps(decodeLine(geometry, 5), steps)
        ? 'Its line is in polyline5, where polyline6 was asked for.'
        : "Its line doesn't run from its first step to its last.",
    );
  }
  const path = new Path(line);
  if (!(path.lengthM <= LONGEST_ROUTE_KM * 1000))
    throw badReply(`Its line is over ${LONGEST_ROUTE_KM} km long.`);
  return path;
}

function junctionsOf(steps: OsrmStep[]): Junction[] {
  return steps
    .flatMap((step) => step.intersections)
    .map(({ location, bearings, in: inward, out }) => ({
      ...location,
      sideBearingsDeg: bearings.filter((_, index) => index !== inward && index !== out),
    }))
    .filter((junction) => junction.sideBearingsDeg.length > 0);
}

/** Reads a reply in OSRM's format with polyline6. Throws a `RoutingFault` that names what is wrong. */
export function parseRouteReply(text: string, destLabel: string): RouteState {
  const json = parseReplyJson(text);
  const refusal = refusalIn(json);
  if (refusal) throw refusal;

  const { routes, waypoints } = checkReply(osrmReply, json, 'OSRM');
  const [route] = routes;
  if (!route) throw noRoute();
  const isRemote = (index: number): boolean => (waypoints[index]?.distance ?? 0) > FARTHEST_ROAD_M;
  if (isRemote(0)) throw noRoute("The server's map has no road near where you are.");
  if (isRemote(waypoints.length - 1)) throw noRoute("The server's map has no road near the destination.");

  const legs = route.legs.map((leg) => leg.steps);
  const steps = legs.flat();
  const path = pathOf(route.geometry, steps);
  return {
    polyline: [...path.points],
    maneuvers: maneuversOf(legs, path),
    junctions: junctionsOf(steps),
    lengthM: route.distance,
    durationS: route.duration,
    destLabel,
  };
}
