import { itemAt } from '@/lib/math';

import type { Itinerary } from '../route/itinerary';
import { boardsCarrier } from '../route/route';
import type { DeadReckoning } from '../tracking/deadReckoning';
import type { DriverModel } from '../tracking/driverModel';
import { MOVING_MPS } from '../tracking/hypothesis';
import type { Sentence } from './sentences';

// After OsmAnd, which prompts about 115, 22 and 7 s before a turn.
/** Seconds before a maneuver. The last call is timed by the driver's pace, the notices by the present speed. */
const LAST_CALL_S = 7.5;
const NOTICES = [
  { fromS: 30, untilS: 20 },
  { fromS: 110, untilS: 90 },
];

// By judgement, of what is pleasant to hear.
const LONG_STEP_S = 150;
const LONG_STEP_M = 2000;
const PAUSE_MS = 6000;
const FORGOTTEN_MS = 60_000;
const NAMES_DISTANCE_M = 120;
const TOWN_MPS = 8;
/** How long a call takes to say. */
const SPOKEN_S = 3.5;

// Tuned on simulated drives, for last calls 4 to 12 s ahead and no turn unspoken.
const TOO_LATE_S = 4.5;
/** A call this far ahead of its maneuver is worth repeating in time. */
const STALE_S = 11;
/** How far past a maneuver the car must seem to be, before the next is spoken of: at most this share of the step. */
const CLEAR_M = 14;
const CLEAR_SHARE = 0.45;
/** Shares of the distance coasted without fixes: added to `CLEAR_M`, and taken off the way to a maneuver. */
const COASTING_DOUBT = 0.25;
const COASTING_HASTE = 0.15;
const MOST_HASTE_S = 3;
const LONGEST_CHAIN = 4;
/** A brisk start covers this before a receiver in a garage or a narrow street has noticed it. */
const SETTING_OFF_M = 250;

interface PromptRecord {
  /** How far away it was when it was last spoken of. */
  noticeM: number;
  /** When it was last called, by itself or after a "Then". */
  calledT: number;
  calls: number;
}

/** Decides what to say, and when. */
export class Prompter {
  private readonly told: PromptRecord[];
  private spokeT = -Infinity;

  constructor(
    private readonly itinerary: Itinerary,
    private readonly driver: DriverModel,
    private readonly car: Readonly<DeadReckoning>,
  ) {
    this.told = Array.from({ length: itinerary.last + 1 }, () => ({
      noticeM: Infinity,
      calledT: -Infinity,
      calls: 0,
    }));
  }

  get hasSpoken(): boolean {
    return this.spokeT > -Infinity;
  }

  promptAt(t: number, next: number): Sentence[] | null {
    const prompt = this.hasSpoken
      ? (this.onTheWay(t, next) ?? this.forewarning(t, next))
      : this.opening(t, next);
    if (prompt !== null) this.spokeT = t;
    return prompt;
  }

  /** A car that is under way needs no compass direction, only its next maneuver. */
  private opening(t: number, next: number): Sentence[] {
    const { itinerary, car } = this;
    const isDue = this.secondsTo(next) <= LAST_CALL_S + 2;
    if (next > 1 || car.speedMps >= MOVING_MPS) return isDue ? this.lastCall(t, next) : this.notice(next);

    // Nobody knows when a standing car will set off, so its call is still to come.
    if (isDue) itemAt(this.told, next).calledT = t;
    const then = itinerary.within(next, SETTING_OFF_M - this.toGoM(next)) ?? itinerary.closeAfter(next, 0);
    const onwards = this.sentences(then === null ? [next] : [next, then], true);
    return [{ says: 'maneuver', maneuver: itinerary.at(0) }, ...onwards];
  }

  private onTheWay(t: number, next: number): Sentence[] | null {
    const { itinerary, car } = this;
    if (car.speedMps < MOVING_MPS / 2 || !this.isClearOfLast(next)) return null;

    const seconds = this.secondsTo(next);
    if (seconds <= LAST_CALL_S) return this.needsCall(t, next, seconds) ? this.lastCall(t, next) : null;

    const toGoM = this.toGoM(next);
    const told = itemAt(this.told, next);
    const isPassenger = boardsCarrier(itinerary.at(next - 1).action);
    if (isPassenger || toGoM > told.noticeM / 2 || t - this.spokeT < PAUSE_MS) return null;
    const secondsNow = toGoM / Math.max(car.speedMps, TOWN_MPS);
    if (NOTICES.some(({ fromS, untilS }) => secondsNow <= fromS && secondsNow >= untilS))
      return this.notice(next);
    if (told.noticeM < Infinity || toGoM < LONG_STEP_M || secondsNow < LONG_STEP_S) return null;
    told.noticeM = toGoM;
    return [{ says: 'continueFor', metres: toGoM }];
  }

  /** Without fixes the car may be well ahead of where it is reckoned, at a turn that it has heard nothing of. */
  private forewarning(t: number, next: number): Sentence[] | null {
    const { itinerary, car } = this;
    if (!car.isCoasting || t - this.spokeT < SPOKEN_S * 1000) return null;
    const reachM = car.farthestM + SPOKEN_S * car.speedMps;
    for (let index = next; index < itinerary.last && itinerary.offsetM(index) < reachM; index++) {
      const { noticeM, calledT } = itemAt(this.told, index);
      if (noticeM < Infinity || calledT > -Infinity) continue;
      const chain = this.chainFrom(index);
      for (const link of chain) this.markSpoken(link);
      return chain.map((link) => ({ says: 'then', maneuver: itinerary.at(link) }));
    }
    return null;
  }

  private isClearOfLast(next: number): boolean {
    const lastM = this.itinerary.offsetM(next - 1);
    const stepM = this.itinerary.offsetM(next) - lastM;
    const mostM = Math.max(CLEAR_SHARE * stepM, CLEAR_M);
    const clearM = Math.min(CLEAR_M + COASTING_DOUBT * this.car.coastedM, mostM);
    return next === 1 || this.car.alongM - lastM >= clearM;
  }

  private toGoM(index: number): number {
    return this.itinerary.offsetM(index) - this.car.alongM;
  }

  private secondsTo(next: number): number {
    const { alongM, speedMps, coastedM } = this.car;
    // Without fixes, early is the safer way to be wrong.
    const toM = this.itinerary.offsetM(next) - Math.min(COASTING_HASTE * coastedM, MOST_HASTE_S * speedMps);
    const isFar = toM - alongM > (LAST_CALL_S + 2) * (speedMps + TOWN_MPS / 2);
    return isFar ? Infinity : this.driver.secondsToCover(alongM, toM, speedMps);
  }

  /** A call is repeated, once, if traffic has made it stale. One that would come too late is left out unless it is news. */
  private needsCall(t: number, next: number, seconds: number): boolean {
    const told = itemAt(this.told, next);
    const agoS = (t - told.calledT) / 1000;
    if (this.isNews(t, next)) return true;
    if (agoS < SPOKEN_S) return false;
    const isStale = agoS + seconds > STALE_S && next < this.itinerary.last;
    if (seconds >= TOO_LATE_S) return told.calls === 0 || (told.calls === 1 && isStale);
    return told.calls === 0 && this.chainFrom(next).some((link) => this.isNews(t, link));
  }

  private isNews(t: number, index: number): boolean {
    return t - itemAt(this.told, index).calledT > FORGOTTEN_MS;
  }

  /** A maneuver, the one close after it, and any more that there would be no time to tell. */
  private chainFrom(index: number): number[] {
    const { itinerary, car } = this;
    const chain = [index];
    const crowdedM = SPOKEN_S * car.speedMps;
    let link = itinerary.closeAfter(index, car.speedMps);
    for (; link !== null && chain.length < LONGEST_CHAIN; link = itinerary.within(link, crowdedM))
      chain.push(link);
    return chain;
  }

  private markSpoken(index: number): void {
    for (let part = index; part <= this.itinerary.endOf(index); part++)
      itemAt(this.told, part).noticeM = this.toGoM(part);
  }

  private lastCall(t: number, next: number): Sentence[] {
    const { itinerary } = this;
    const told = itemAt(this.told, next);
    told.calls = this.isNews(t, next) ? 1 : told.calls + 1;
    const chain = this.chainFrom(next);
    const lastTold = itinerary.endOf(itemAt(chain, chain.length - 1));
    for (let index = next; index <= lastTold; index++) itemAt(this.told, index).calledT = t;
    return this.sentences(chain, this.toGoM(next) >= NAMES_DISTANCE_M || itinerary.endsLeg(next));
  }

  private notice(next: number): Sentence[] {
    return this.sentences(this.chainFrom(next).slice(0, 2), true);
  }

  private sentences(chain: number[], namesDistance: boolean): Sentence[] {
    const first = itemAt(chain, 0);
    this.markSpoken(first);
    return chain.map((link) => {
      const maneuver = this.itinerary.at(link);
      if (link > first) return { says: 'then', maneuver };
      return { says: 'maneuver', maneuver, inM: namesDistance ? this.toGoM(link) : undefined };
    });
  }
}
