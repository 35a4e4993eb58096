import type { TrackPoint } from '@/domain/trips/trip';
import { itemAt } from '@/lib/math';
import { speedInUnit, type SpeedUnit } from '@/lib/units';

/** The side of the square that the curve is drawn in. It is about as many columns as a phone can show. */
export const PLOT_SIDE = 300;
const SCALE_STEP = 20;
/** The slowest receivers give a point every 5 s. */
const GAP_MS = 8000;

export interface SpeedCurve {
  /** SVG paths: the line, which breaks wherever fixes were missing, and the area under it. */
  line: string;
  area: string;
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

/** A gap narrower than a column wouldn't show. */
function unbrokenRuns(points: readonly TrackPoint[], columnMs: number): TrackPoint[][] {
  const starts = points.flatMap(({ t }, index) =>
    t - (points[index - 1]?.t ?? -Infinity) > Math.max(GAP_MS, columnMs) ? index : [],
  );
  return starts.map((start, run) => points.slice(start, starts[run + 1]));
}

export function speedCurve(points: readonly TrackPoint[], unit: SpeedUnit): SpeedCurve {
  const startMs = points[0]?.t ?? 0;
  const spanMs = Math.max(1, (points.at(-1)?.t ?? 0) - startMs);
  const xOf = ({ t }: TrackPoint): number => ((t - startMs) / spanMs) * PLOT_SIDE;
  const runs = unbrokenRuns(points, spanMs / PLOT_SIDE).map((run) => extremes(run, xOf));
  const top = speedInUnit(Math.max(...runs.flat().map((point) => point.speedKmh)), unit);
  const ceiling = SCALE_STEP * (Math.floor(Math.max(0, top) / SCALE_STEP) + 1);
  const yOf = ({ speedKmh }: TrackPoint): number => PLOT_SIDE * (1 - speedInUnit(speedKmh, unit) / ceiling);
  const drawn = runs.map((run) => {
    const [left, right] = [itemAt(run, 0), itemAt(run, run.length - 1)].map((point) => xOf(point).toFixed(1));
    const pairs = run.map((point) => `${xOf(point).toFixed(1)},${yOf(point).toFixed(1)}`).join(' ');
    // The step of no length gives a lone point its round cap.
    return {
      line: `M${pairs}${run.length === 1 ? 'h0' : ''}`,
      area: `M${left},${PLOT_SIDE} ${pairs} ${right},${PLOT_SIDE}Z`,
    };
  });
  const path = (part: 'line' | 'area'): string => drawn.map((run) => run[part]).join('');
  return { line: path('line'), area: path('area'), ceiling, seconds: spanMs / 1000 };
}
