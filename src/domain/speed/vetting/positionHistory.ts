import { clamp, itemAt, lerp } from '@/lib/math';

import { bearingDeg, metresBetween, turnDeg } from '../../geo/geo';
import type { Sighting } from './sighting';

/** Positions closer in time than this say more about their error than about the car. */
const SHORTEST_LEG_S = 0.4;
const LONGEST_WINDOW_S = 12;
const LONGEST_DEPARTURE_S = 30;
/** Across a longer gap, a step aside looks like even travel. */
const LONGEST_LEG_S = 6;
const MOST_POINTS = LONGEST_DEPARTURE_S / SHORTEST_LEG_S;

const SCATTER_MEMORY_POINTS = 20;
/** Over a longer time, the car's own turns outweigh it. */
const SCATTER_SHOWS_WITHIN_S = 5;
const FIRST_SCATTER_ACCURACIES = 0.4;

const CLEAR_OF_ACCURACIES = 1.5;
const CLEAR_OF_SCATTERS = 8;
const CLEAR_OF_M = 12;
/** Each position's error leans on the last one's, so they drift much farther than they scatter. */
const DRIFT = { scatters: 32, mostM: 38 };
const SLOWEST_DEPARTURE_MPS = 1;
/** How far from the halfway point the car may be at half time, as a share of the whole way. */
const EVEN_PROGRESS = 0.28;

const WINDOW_S_PER_SCATTER_M = 3;
const TRACKING_WINDOW_S = { min: 0.8, max: 6 };
const AT_REST_WITHIN_SCATTERS = 3;

/** Distance ÷ time, and the time that it is the mean of. */
export interface MeanSpeed {
  speedMps: number;
  overS: number;
}

/** How far `middle` lies from where even travel from `first` to `last` would put it. */
function offsetM(first: Sighting, middle: Sighting, last: Sighting): number {
  const share = (middle.atS - first.atS) / (last.atS - first.atS);
  return metresBetween(middle, {
    lat: lerp(first.lat, last.lat, share),
    lng: lerp(first.lng, last.lng, share),
  });
}

/** The last few seconds of positions, and what they say about the speed. */
export class PositionHistory {
  private points: Sighting[] = [];
  private scatterM2 = 0;
  private scatterCount = 0;

  add(sighting: Sighting): void {
    const { points } = this;
    const last = points[points.length - 1];
    const beforeLast = points[points.length - 2];
    if (last && sighting.atS - last.atS < SHORTEST_LEG_S) return;
    if (this.scatterCount === 0) this.learnScatter(FIRST_SCATTER_ACCURACIES * sighting.accuracyM);
    // Three positions, each off by s on both axes, put the middle one s√3 off their line.
    if (last && beforeLast && sighting.atS - beforeLast.atS < SCATTER_SHOWS_WITHIN_S)
      this.learnScatter(offsetM(beforeLast, last, sighting) / Math.sqrt(3));
    points.push(sighting);
    if (points.length > MOST_POINTS) points.shift();
  }

  clear(): void {
    this.points = [];
  }

  /** Android gives a heading of 0 for "unknown", so only the positions can tell that it means north. */
  leadsNorth(): boolean {
    const [from, to] = this.points.slice(-2);
    return !!from && !!to && Math.abs(turnDeg(0, bearingDeg(from, to))) < 20;
  }

  /** The pace of the newest leg, however noisy; null before there is one. */
  lastLegMps(sighting: Sighting): number | null {
    const from = this.points.findLast((point) => sighting.atS - point.atS >= SHORTEST_LEG_S);
    return from ? metresBetween(from, sighting) / (sighting.atS - from.atS) : null;
  }

  /** For a car thought to stand: its pace, if since `sinceS` it has moved evenly and well clear of the error. */
  departure(sinceS: number): MeanSpeed | null {
    const { points } = this;
    const newest = points.length - 1;
    const scatterM = Math.sqrt(this.scatterM2);
    const wanderM = Math.max(
      CLEAR_OF_SCATTERS * scatterM,
      clamp(DRIFT.scatters * scatterM, CLEAR_OF_M, DRIFT.mostM),
    );
    const legS = (index: number): number => itemAt(points, index + 1).atS - itemAt(points, index).atS;
    for (let first = newest - 2; first >= 0; first--) {
      const from = itemAt(points, first);
      const to = itemAt(points, newest);
      const overS = to.atS - from.atS;
      if (from.atS < sinceS || overS > LONGEST_DEPARTURE_S) break;
      if (legS(first) > LONGEST_LEG_S || legS(newest - 1) > LONGEST_LEG_S) break;
      const metres = metresBetween(from, to);
      const errorM = Math.max(wanderM, CLEAR_OF_ACCURACIES * (from.accuracyM + to.accuracyM));
      if (metres < errorM || metres < SLOWEST_DEPARTURE_MPS * overS) continue;
      const middle = itemAt(points, (first + newest) >> 1);
      if (offsetM(from, middle, to) < EVEN_PROGRESS * metres) return { speedMps: metres / overS, overS };
    }
    return null;
  }

  /** For a car known to move: its pace over as short a time as the positions' scatter allows. */
  meanSpeed(): MeanSpeed | null {
    const { points } = this;
    const to = points[points.length - 1];
    if (!to || points.length < 2) return null;
    const scatterM = Math.sqrt(this.scatterM2);
    const windowS = clamp(WINDOW_S_PER_SCATTER_M * scatterM, TRACKING_WINDOW_S.min, TRACKING_WINDOW_S.max);
    const spanFrom = (index: number): number => to.atS - (points[index]?.atS ?? -Infinity);
    let first = points.length - 2;
    while (spanFrom(first) < windowS && spanFrom(first - 1) <= LONGEST_WINDOW_S) first--;
    const metres = metresBetween(itemAt(points, first), to);
    const overS = spanFrom(first);
    return { speedMps: metres < AT_REST_WITHIN_SCATTERS * scatterM ? 0 : metres / overS, overS };
  }

  private learnScatter(sampleM: number): void {
    this.scatterCount = Math.min(this.scatterCount + 1, SCATTER_MEMORY_POINTS);
    this.scatterM2 = lerp(this.scatterM2, sampleM * sampleM, 1 / this.scatterCount);
  }
}
