import { clamp } from '@/lib/math';

import { RADIANS_PER_DEGREE, turnDeg } from '../../geo/geo';
import type { Path } from '../../geo/path';

export const CELL_M = 10;
/** Physics: drivers brake about this hard, as a share of how hard they corner. */
const BRAKING_SHARE = 0.7;
/** Physics: a bend of this radius slows nobody. */
const STRAIGHT_M = 700;

/** How the bends of a route limit speed. It is worked out only for the parts that are driven. */
export class Curvature {
  private readonly radiiM: Float32Array;
  private readonly roomsM: Float32Array;

  constructor(private readonly path: Path) {
    const cells = Math.round(path.lengthM / CELL_M) + 1;
    this.radiiM = new Float32Array(cells);
    this.roomsM = new Float32Array(cells);
  }

  /** Times a driver's cornering acceleration, this is the square of the speed that the bends ahead allow. */
  roomAt(alongM: number): number {
    const cell = clamp(Math.round(alongM / CELL_M), 0, this.roomsM.length - 1);
    return (this.roomsM[cell] ||= this.findRoom(cell));
  }

  private findRoom(cell: number): number {
    let roomM = STRAIGHT_M;
    for (
      let ahead = cell, brakingM = 0;
      brakingM < roomM && ahead < this.radiiM.length;
      ahead++, brakingM += 2 * BRAKING_SHARE * CELL_M
    ) {
      const radiusM = (this.radiiM[ahead] ||= this.findRadius(ahead));
      if (radiusM + brakingM < roomM) roomM = radiusM + brakingM;
    }
    return roomM;
  }

  private findRadius(cell: number): number {
    const { path } = this;
    const headingAt = (index: number): number =>
      path.headingAt(clamp(index * CELL_M, 0, path.lengthM), CELL_M / 2);
    const turn = Math.abs(turnDeg(headingAt(cell - 1), headingAt(cell + 1))) * RADIANS_PER_DEGREE;
    return Math.min(STRAIGHT_M, (2 * CELL_M) / turn);
  }
}
