import { clamp, lerp } from '@/lib/math';

import type { Outcome } from './inertialPredictor';

const FORGOTTEN_PER_FIX = 0.06;
/** In (m/s)². The record is kept so short that one large failure can overturn it, but noise alone can't. */
const VENTURED = { least: 0.1, telling: 1, most: 2.5, mostUsualMisses: 40 };
/** Noise hides part of what was borne out, so a record this good earns full trust. */
const FULL_MARKS = 0.5;
const DIVERGED_MARKS = 0.125;
/** A few lucky fixes prove nothing. */
const PROBATION_FIXES = 8;
const USUAL_MISS = { memoryFixes: 20, mostMps: 1 };
const BLUNDER = { mps: 0.8, noises: 2, usualMisses: 4, timesTrendMiss: 1.5, recordKept: 0.3 };

/** How much of the prediction to show: the share of its departures from the trend that later fixes bore out. */
export class PredictionWeight {
  share = 0;
  /** It was trusted, and then proved wrong. */
  hasDiverged = false;
  private borneOut = 0;
  private ventured = 0;
  private trials = 0;
  private usualMissMps = 0;
  private wasEarned = false;

  judge({ expectedMps, relevance }: Outcome, trendMps: number, measuredMps: number, noiseMps: number): void {
    const missMps = Math.abs(measuredMps - expectedMps);
    const trendMissMps = measuredMps - trendMps;
    this.record(expectedMps - trendMps, trendMissMps, relevance);
    if (relevance === 1 && this.borneOut > 0 && this.isBlunder(missMps, trendMissMps, noiseMps))
      this.borneOut *= BLUNDER.recordKept;

    this.trials += relevance;
    const newShare = relevance / clamp(this.trials, 1, USUAL_MISS.memoryFixes);
    this.usualMissMps = lerp(this.usualMissMps, Math.min(missMps, USUAL_MISS.mostMps), newShare);

    const marks = this.borneOut / (this.ventured + VENTURED.least);
    this.share = clamp(marks / FULL_MARKS, 0, 1) * Math.min(1, (this.trials / PROBATION_FIXES) ** 2);
    this.wasEarned ||= this.share === 1 && this.ventured > VENTURED.telling;
    this.hasDiverged = this.wasEarned && marks < DIVERGED_MARKS;
  }

  private record(departureMps: number, trendMissMps: number, relevance: number): void {
    const keep = 1 - FORGOTTEN_PER_FIX * relevance;
    const borneOut = this.borneOut * keep + relevance * departureMps * trendMissMps;
    const ventured = this.ventured * keep + relevance * departureMps ** 2;
    const most = Math.max(VENTURED.most, VENTURED.mostUsualMisses * this.usualMissMps ** 2);
    const shrink = Math.min(1, most / ventured);
    this.borneOut = borneOut * shrink;
    this.ventured = ventured * shrink;
  }

  private isBlunder(missMps: number, trendMissMps: number, noiseMps: number): boolean {
    return (
      missMps > BLUNDER.mps + BLUNDER.noises * noiseMps &&
      missMps > BLUNDER.usualMisses * this.usualMissMps &&
      missMps > BLUNDER.timesTrendMiss * Math.abs(trendMissMps)
    );
  }
}
