import { itemAt } from '@/lib/math';

import type { Itinerary } from '../route/itinerary';
import type { DeadReckoning } from '../tracking/deadReckoning';
import type { DriverModel } from '../tracking/driverModel';
import { MOVING_MPS } from '../tracking/hypothesis';
import type { Sentence } from './sentences';

/** Seconds before a maneuver. The last call is timed by the driver's pace, the notices by the present speed. */
const LAST_CALL_S = 7.5;
const TOO_LATE_S = 4.5;
/** A call this far ahead of its maneuver is worth repeating in time, and one this faint even late. */
const STALE_S = 11;
const FAINT_S = 14;
/** How long a call takes to say. */
const SPOKEN_S = 3.5;
const NOTICES = [
  { fromS: 30, untilS: 20 },
  { fromS: 110, untilS: 90 },
];
const LONG_STEP_S = 150;
const LONG_STEP_M = 2000;
/** How far past a maneuver the car must seem to be, before the next is spoken of. */
const CLEAR_M = 14;
const CLEAR_SHARE = 0.45;
/** Shares of the distance coasted without fixes: added to `CLEAR_M`, and taken off the way to a maneuver. */
const COASTING_DOUBT = 0.25;
const COASTING_HASTE = 0.15;
const PAUSE_MS = 6000;
const FORGOTTEN_MS = 60_000;
const NAMES_DISTANCE_M = 120;
const TOWN_MPS = 8;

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

  promptAt(t: number, next: number): Sentence[] | null {
    const prompt = this.spokeT === -Infinity ? this.opening(t, next) : this.onTheWay(t, next);
    if (prompt !== null) this.spokeT = t;
    return prompt;
  }

  /** A car that is under way needs no compass direction, only its next maneuver. */
  private opening(t: number, next: number): Sentence[] {
    const { itinerary, car } = this;
    const toGoM = itinerary.offsetM(next) - car.alongM;
    const isDue = this.secondsTo(next) <= LAST_CALL_S + 2;
    const onwards = isDue ? this.lastCall(t, next, toGoM) : this.notice(next, toGoM);

    if (next > 1 || car.speedMps >= MOVING_MPS) return onwards;
    // Nobody knows when a standing car will set off, so its call is still to come.
    itemAt(this.told, next).calls = 0;
    return [{ says: 'maneuver', maneuver: itinerary.at(0) }, ...onwards];
  }

  private onTheWay(t: number, next: number): Sentence[] | null {
    const { itinerary, car } = this;
    const toGoM = itinerary.offsetM(next) - car.alongM;
    if (car.speedMps < MOVING_MPS / 2 || !this.isClearOfLast(t, next)) return null;

    const seconds = this.secondsTo(next);
    if (seconds <= LAST_CALL_S)
      return this.needsCall(t, next, seconds) ? this.lastCall(t, next, toGoM) : null;

    const told = itemAt(this.told, next);
    if (toGoM > told.noticeM / 2 || t - this.spokeT < PAUSE_MS) return null;
    const secondsNow = toGoM / Math.max(car.speedMps, TOWN_MPS);
    if (NOTICES.some(({ fromS, untilS }) => secondsNow <= fromS && secondsNow >= untilS))
      return this.notice(next, toGoM);
    if (told.noticeM < Infinity || toGoM < LONG_STEP_M || secondsNow < LONG_STEP_S) return null;
    told.noticeM = toGoM;
    return [{ says: 'continueFor', metres: toGoM }];
  }

  /** A short step can't wait that long, unless its maneuver has been told already. */
  private isClearOfLast(t: number, next: number): boolean {
    const lastM = this.itinerary.offsetM(next - 1);
    const stepM = this.itinerary.offsetM(next) - lastM;
    const mostM = Math.max(CLEAR_SHARE * stepM, this.isNews(t, next) ? 0 : 2 * CLEAR_M);
    const clearM = Math.min(CLEAR_M + COASTING_DOUBT * this.car.coastedM, mostM);
    return next === 1 || this.car.alongM - lastM >= clearM;
  }

  private secondsTo(next: number): number {
    const { alongM, speedMps, coastedM } = this.car;
    // Without fixes, early is the safer way to be wrong.
    const toM = this.itinerary.offsetM(next) - COASTING_HASTE * coastedM;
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
    const then = this.itinerary.closeAfter(next, this.car.speedMps);
    return told.calls === 0 && (agoS + seconds > FAINT_S || (then !== null && this.isNews(t, then)));
  }

  private isNews(t: number, index: number): boolean {
    return t - itemAt(this.told, index).calledT > FORGOTTEN_MS;
  }

  private lastCall(t: number, next: number, toGoM: number): Sentence[] {
    const { itinerary } = this;
    const told = itemAt(this.told, next);
    told.calls = this.isNews(t, next) ? 1 : told.calls + 1;
    told.noticeM = toGoM;
    const lastTold = itinerary.closeAfter(next, this.car.speedMps) ?? itinerary.endOf(next);
    for (let index = next; index <= lastTold; index++) itemAt(this.told, index).calledT = t;

    const namesDistance = toGoM >= NAMES_DISTANCE_M || next === itinerary.last;
    return namesDistance ? this.notice(next, toGoM) : this.sentence(next);
  }

  private notice(next: number, toGoM: number): Sentence[] {
    itemAt(this.told, next).noticeM = toGoM;
    return this.sentence(next, toGoM);
  }

  private sentence(index: number, inM?: number): Sentence[] {
    const { itinerary } = this;
    const then = itinerary.closeAfter(index, this.car.speedMps);
    const first: Sentence = { says: 'maneuver', maneuver: itinerary.at(index), inM };
    return then === null ? [first] : [first, { says: 'then', maneuver: itinerary.at(then) }];
  }
}
