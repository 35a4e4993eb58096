import { itemAt } from '@/lib/math';

import { metresBetween } from '../../geo/geo';
import { PARKED_MPS } from '../reading';
import { BRISK_MPS2 } from './carLimits';
import { paceFits, type PaceFit } from './paceFit';
import type { Admitted } from './positionGate';
import { CLEAR_DEVIATIONS, type PositionHistory } from './positionHistory';
import { SATELLITE_ACCURACY_M } from './sighting';

// Tuned on simulated receivers.
/** A pace is averaged until its error is this small, and is shown from twice this. */
const AIMED_ERROR_MPS = 0.5;
/** Each position's error leans on the last one's, so a parked phone drifts much farther than it scatters. */
const DRIFT = { scatters: 32, mostM: 38 };
/** What proves a start: so many legs, so many accuracies, and more where another sensor says that the car stands. */
const PROOF = { legs: 5, accuracies: 3, againstWitnessM: 250 };
/** No part of a start is slower than this share of its mean. */
const SLOWEST_PART = 0.3;
/** A real start makes the phone feel at least this share of its speed. */
const FELT_SHARE = 0.15;

/** What the positions say of the speed. */
export type Pace =
  | { kind: 'known'; speedMps: number; points: readonly Admitted[] }
  /** `hintMps` is a movement that shows but isn't proved. */
  | { kind: 'unknown'; hintMps: number | null };

const UNKNOWN: Pace = { kind: 'unknown', hintMps: null };

const isPrecise = ({ errorMps }: PaceFit): boolean => errorMps <= AIMED_ERROR_MPS;

/** For a car known to move: its pace since `sinceS`, over as short a time as the scatter allows. */
export function trackedPace(history: PositionHistory, sinceS: number): Pace {
  const points = history.points.filter(({ atS }) => atS >= sinceS);
  const fits = paceFits(points, history.scatterM);
  const fit = fits.find(isPrecise) ?? fits.at(-1);
  if (!fit || fit.errorMps > 2 * AIMED_ERROR_MPS) return UNKNOWN;
  const speedMps = fit.speedMps < 2 * fit.errorMps ? 0 : fit.speedMps;
  return { kind: 'known', speedMps, points: points.slice(-fit.count) };
}

/** What is known of a car that hasn't been seen to move. */
export interface Rest {
  /** Travel before this is accounted for. */
  sinceS: number;
  /** The car was standing a moment ago, or the receiver says so. */
  isPresumed: boolean;
  /** A receiver that is known to measure speed says 0. */
  isReported: boolean;
}

/** For a car that hasn't been seen to move: it must keep going, well clear of the error, and as a car could. */
export function startingPace(history: PositionHistory, rest: Rest): Pace {
  const points = history.points.filter(({ atS }) => atS >= Math.max(rest.sinceS, history.resumedAtS));
  const fits = paceFits(points, history.scatterM).slice(1);
  const driftM = Math.min(DRIFT.scatters * history.scatterM, DRIFT.mostM);

  let hintMps: number | null = null;
  for (const { speedMps, errorMps, overS, count } of fits) {
    const metres = speedMps * overS;
    if (metres < driftM || speedMps < Math.max(PARKED_MPS, CLEAR_DEVIATIONS * errorMps)) continue;
    const window = points.slice(-count);
    if (!keepsGoing(window)) continue;
    // Positions that have moved from the very first were never seen to stand.
    const hasStood = count < points.length || history.brokenAtS >= itemAt(points, 0).atS;
    const isFar = metres >= PROOF.againstWitnessM;
    if (hasStood && !isFar && wasStill(points.slice(-count - 2), speedMps)) continue;

    const reachableMps = hasStood ? entryMps(points, count) + (BRISK_MPS2 * overS) / 2 : Infinity;
    hintMps ??= Math.min(speedMps, reachableMps);
    const { accuracyM } = itemAt(window, count - 1);
    const isClear = rest.isReported ? isFar : metres >= PROOF.accuracies * accuracyM;
    // Any three Wi-Fi guesses may line up.
    const hasLasted = count > PROOF.legs || (!hasStood && accuracyM <= SATELLITE_ACCURACY_M);
    if (!isClear || !hasLasted || errorMps > 2 * AIMED_ERROR_MPS || speedMps > reachableMps) continue;
    // The paces that follow trail the car by half their window, and will count that much of this way again.
    const overlap = hasStood ? Math.min(count - 1, ((fits.find(isPrecise)?.count ?? count) - 1) >> 1) : 0;
    return { kind: 'known', speedMps, points: window.slice(overlap) };
  }
  if (hintMps !== null) return { kind: 'unknown', hintMps };
  return rest.isPresumed || fits.some(isAtRest)
    ? { kind: 'known', speedMps: 0, points: points.slice(-1) }
    : UNKNOWN;
}

const isAtRest = ({ speedMps, errorMps }: PaceFit): boolean => speedMps + 2 * errorMps < 4 * AIMED_ERROR_MPS;

/** Every part of the time brought the car nearer to where it is now. A hop between Wi-Fi guesses is soon over. */
function keepsGoing(window: readonly Admitted[]): boolean {
  const legs = window.length - 1;
  const parts = Math.min(legs, PROOF.legs);
  const leftM = (part: number): number =>
    metresBetween(itemAt(window, Math.round((part * legs) / parts)), itemAt(window, legs));
  const leastM = (SLOWEST_PART * leftM(0)) / parts;
  return Array.from({ length: parts }, (_, part) => leftM(part) - leftM(part + 1)).every(
    (gainM) => gainM > leastM,
  );
}

/** The accelerometer ran all the while, and felt no start. */
function wasStill(points: readonly Admitted[], speedMps: number): boolean {
  return points.every(({ stirMps }) => stirMps !== null && stirMps < FELT_SHARE * speedMps);
}

/** The pace of the leg into the newest `count` positions. Where the run begins there, the car stood. */
function entryMps(points: readonly Admitted[], count: number): number {
  const [from, to] = [points.at(-count - 1), points.at(-count)];
  return from && to ? metresBetween(from, to) / (to.atS - from.atS) : 0;
}
