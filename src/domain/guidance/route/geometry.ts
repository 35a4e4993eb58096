import { decode } from '@mapbox/polyline';

import { itemAt } from '@/lib/math';
import { inRanges, type Sliced } from '@/lib/sliced';

import { metresBetween, type LatLng } from '../../geo/geo';
import { measureOffsets, Path } from '../../geo/path';
import { badReply } from '../routingProvider';
import type { OsrmStep } from './osrmFormat';

const END_TOLERANCE_M = 100;
const LONGEST_ROUTE_KM = 20_000;
const POINTS_PER_SLICE = 500;

// Geometry: a run of points that is `STRAIGHT_SLACK_M` longer than its chord strays from it by a metre at most.
const SHORTEST_PIECE_M = 3;
const LONGEST_MERGED_M = 100;
const STRAIGHT_SLACK_M = 0.02;

/** Each point is written as its step from the one before, so a text cut between points decodes piece by piece. */
function* decodeLine(geometry: string, precision: number): Sliced<LatLng[]> {
  // A number ends on a character from "?" to "^", and a point is two numbers.
  const piece = new RegExp(`(?:[_-~]*[?-^]){1,${2 * POINTS_PER_SLICE}}`, 'y');
  const scale = 10 ** precision;
  const line: LatLng[] = [];
  for (let match = piece.exec(geometry); match; match = piece.exec(geometry)) {
    const last = line[line.length - 1] ?? { lat: 0, lng: 0 };
    const [north, east] = [Math.round(last.lat * scale), Math.round(last.lng * scale)];
    decode(match[0], 0).forEach((point) =>
      line.push({ lat: (north + point[0]) / scale, lng: (east + point[1]) / scale }),
    );
    yield;
  }
  return line;
}

function spansSteps(line: LatLng[], steps: OsrmStep[]): boolean {
  const meets = (point: LatLng | undefined, index: number): boolean =>
    point !== undefined && metresBetween(point, itemAt(steps, index).maneuver.location) < END_TOLERANCE_M;
  return line.length > 1 && meets(line[0], 0) && meets(line[line.length - 1], steps.length - 1);
}

export function* decodePath(geometry: string, steps: OsrmStep[]): Sliced<Path> {
  const line = yield* decodeLine(geometry, 6);
  if (!spansSteps(line, steps)) {
    throw badReply(
      spansSteps(yield* decodeLine(geometry, 5), steps)
        ? 'Its line is in polyline5, where polyline6 was asked for.'
        : "Its line doesn't run from its first step to its last.",
    );
  }
  const offsetsM = new Float64Array(line.length);
  yield* inRanges(line.length, POINTS_PER_SLICE, (from, to) => measureOffsets(line, offsetsM, from, to));
  const path = new Path(line, offsetsM);
  if (!(path.lengthM <= LONGEST_ROUTE_KM * 1000))
    throw badReply(`Its line is over ${LONGEST_ROUTE_KM} km long.`);
  return path;
}

/** Leaves out points that add no shape, so that following a line costs the same however densely it is drawn. */
export function* findCorners({ points, offsetsM }: Path): Sliced<number[]> {
  const chordM = (from: number, to: number): number =>
    metresBetween(itemAt(points, from), itemAt(points, to));
  const last = points.length - 1;
  const corners = [0];
  let corner = 0;
  let previous = 0;
  let runM = 0;
  yield* inRanges(last, POINTS_PER_SLICE, (from, to) => {
    for (let index = from + 1; index <= to; index++) {
      const isCrowded =
        index < last && itemAt(offsetsM, index + 1) - itemAt(offsetsM, previous) < SHORTEST_PIECE_M;
      if (isCrowded) continue;
      const stepM = chordM(previous, index);
      runM += stepM;
      if (
        previous > corner &&
        (runM >= LONGEST_MERGED_M || runM - chordM(corner, index) >= STRAIGHT_SLACK_M)
      ) {
        corners.push((corner = previous));
        runM = stepM;
      }
      previous = index;
    }
  });
  corners.push(last);
  return corners;
}
