import { clamp, firstIndex, itemAt } from '@/lib/math';

import {
  bearingDeg,
  METRES_PER_DEGREE,
  metresBetween,
  RADIANS_PER_DEGREE,
  turnDeg,
  type LatLng,
} from '../../geo/geo';
import type { Path } from '../../geo/path';

/** A straight piece of the line, as seen from a position. */
export interface Projection {
  startM: number;
  endM: number;
  bearingDeg: number;
  /** Where along the route the position lies abreast of it; this may be beyond its ends. */
  abreastM: number;
  /** How far the position lies to its side. */
  asideM: number;
}

interface Piece {
  from: LatLng;
  to: LatLng;
  startM: number;
  endM: number;
  bearingDeg: number;
}

/** Gives a piece of no length a direction. */
const HAIR_M = 1e-6;
const SHORTEST_PIECE_M = 3;
const LONGEST_MERGED_M = 100;
/** A run of points that is this little longer than its chord strays from it by a metre at most. */
const STRAIGHT_SLACK_M = 0.02;

/** The ends of a line, and between them the points that `canDrop` doesn't let go. */
function thinned(
  indices: number[],
  canDrop: (kept: number, index: number, next: number) => boolean,
): number[] {
  let kept = 0;
  return indices.filter((index, at) => {
    const next = indices[at + 1];
    if (at > 0 && next !== undefined && canDrop(kept, index, next)) return false;
    kept = index;
    return true;
  });
}

/** Merges points that add no shape, so that a search costs the same however densely the line is drawn. */
function piecesOf({ points, offsetsM }: Path): Piece[] {
  const chordM = (from: number, to: number): number =>
    metresBetween(itemAt(points, from), itemAt(points, to));
  const spaced = thinned(
    points.map((_, index) => index),
    (kept, _, next) => itemAt(offsetsM, next) - itemAt(offsetsM, kept) < SHORTEST_PIECE_M,
  );
  let runM = 0;
  const corners = thinned(spaced, (kept, index, next) => {
    const stepM = chordM(index, next);
    runM = (runM || chordM(kept, index)) + stepM;
    if (runM < LONGEST_MERGED_M && runM - chordM(kept, next) < STRAIGHT_SLACK_M) return true;
    runM = stepM;
    return false;
  });
  return corners.slice(1).map((last, at) => {
    const first = itemAt(corners, at);
    const [from, to] = [itemAt(points, first), itemAt(points, last)];
    return {
      from,
      to,
      startM: itemAt(offsetsM, first),
      endM: itemAt(offsetsM, last),
      bearingDeg: bearingDeg(from, to),
    };
  });
}

/** Finds where a route passes near a position. */
export class RouteLine {
  private readonly pieces: Piece[];
  private readonly endsM: Float64Array;

  constructor(path: Path) {
    this.pieces = piecesOf(path);
    this.endsM = Float64Array.from(this.pieces, (piece) => piece.endM);
  }

  /** The stretches between `fromM` and `toM` along the route that come within `radiusM` of `at`. */
  near(at: LatLng, radiusM: number, fromM = 0, toM = Infinity): Projection[] {
    const found: Projection[] = [];
    const metresPerLng = METRES_PER_DEGREE * Math.cos(at.lat * RADIANS_PER_DEGREE);
    let index = this.firstReaching(fromM, 0);
    for (let piece = this.pieces[index]; piece && piece.startM <= toM; piece = this.pieces[index]) {
      const { from, to, startM, endM } = piece;
      const east = turnDeg(from.lng, at.lng) * metresPerLng;
      const north = (at.lat - from.lat) * METRES_PER_DEGREE;
      const runEast = turnDeg(from.lng, to.lng) * metresPerLng;
      const runNorth = (to.lat - from.lat) * METRES_PER_DEGREE || HAIR_M;
      const run = Math.sqrt(runEast * runEast + runNorth * runNorth);
      const ahead = (east * runEast + north * runNorth) / run;
      const asideM = Math.abs(east * runNorth - north * runEast) / run;
      const beyond = ahead - clamp(ahead, 0, run);
      const spareM = Math.sqrt(asideM * asideM + beyond * beyond) - radiusM;
      if (spareM <= 0) {
        const abreastM = startM + (ahead * (endM - startM)) / run;
        found.push({ startM, endM, bearingDeg: piece.bearingDeg, abreastM, asideM });
      }
      // A line can't come nearer faster than it runs, so a far piece clears those after it. Half allows for the flat map.
      index = spareM > radiusM ? this.firstReaching(endM + spareM / 2, index + 1) : index + 1;
    }
    return found;
  }

  private firstReaching(alongM: number, lowest: number): number {
    return firstIndex(lowest, this.endsM.length, (index) => itemAt(this.endsM, index) >= alongM);
  }
}
