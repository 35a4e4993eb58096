import type { TrackPoint } from '@/domain/trips/trip';
import { speedInUnit, type SpeedUnit } from '@/lib/units';

/** The side of the square that the curve is drawn in. It is about as many columns as a phone can show. */
export const PLOT_SIDE = 300;
const SCALE_STEP = 20;

export interface SpeedCurve {
  /** SVG points, left to right. */
  line: string;
  /** The speed at the top edge, in the driver's unit. */
  ceiling: number;
  seconds: number;
}

/** Keeps each column's slowest and fastest point, so that a long trip loses neither its peaks nor its stops. */
function extremes(points: readonly TrackPoint[], xOf: (point: TrackPoint) => number): TrackPoint[] {
  const columns = new Map<number, [slowest: TrackPoint, fastest: TrackPoint]>();
  for (const point of points) {
    const x = Math.floor(xOf(point));
    const column = columns.get(x);
    if (!column) columns.set(x, [point, point]);
    else if (point.speedKmh < column[0].speedKmh) column[0] = point;
    else if (point.speedKmh > column[1].speedKmh) column[1] = point;
  }
  return [...new Set([...columns.values()].flat())].sort((a, b) => a.t - b.t);
}

export function speedCurve(points: readonly TrackPoint[], unit: SpeedUnit): SpeedCurve {
  const startMs = points[0]?.t ?? 0;
  const spanMs = Math.max(1, (points.at(-1)?.t ?? 0) - startMs);
  const xOf = ({ t }: TrackPoint): number => ((t - startMs) / spanMs) * PLOT_SIDE;
  const kept = extremes(points, xOf);
  const top = speedInUnit(Math.max(...kept.map((point) => point.speedKmh)), unit);
  const ceiling = SCALE_STEP * (Math.floor(Math.max(0, top) / SCALE_STEP) + 1);
  const yOf = ({ speedKmh }: TrackPoint): number => PLOT_SIDE * (1 - speedInUnit(speedKmh, unit) / ceiling);
  const line = kept.map((point) => `${xOf(point).toFixed(1)},${yOf(point).toFixed(1)}`).join(' ');
  return { line, ceiling, seconds: spanMs / 1000 };
}
