import { KMH_PER_MPS } from '@/lib/units';

import type { DriveFrame } from '../drive/frame';
import { Path } from '../geo/path';
import type { VettedFix } from '../speed/reading';
import { Prompter } from './prompts/prompter';
import { wordPrompt, type Sentence, type Wording } from './prompts/sentences';
import { Itinerary } from './route/itinerary';
import type { RouteState } from './route/route';
import { Arrival } from './tracking/arrival';
import { DeadReckoning } from './tracking/deadReckoning';
import { DriverModel } from './tracking/driverModel';
import { MOVING_MPS, POOR_FIT } from './tracking/hypothesis';
import { ReroutePolicy, type Deviation } from './tracking/reroutePolicy';
import { RouteTracker } from './tracking/routeTracker';

export type GuidanceEffect = { type: 'prompt'; text: string } | { type: 'reroute' } | { type: 'arrive' };

export type GuideStatus = 'on route' | 'no position' | Deviation;

export interface Progress {
  status: GuideStatus;
  /** The maneuver that follows the next one closely, if any does. */
  thenManeuver: number | null;
  toManeuverM: number;
  remainingM: number;
  remainingS: number;
  wayBack: { metres: number; turnDeg: number | null } | null;
}

/** What a guide reads of a frame. */
export type GuidedFrame = Pick<DriveFrame, 't' | 'fixes'> & {
  speed: Pick<DriveFrame['speed'], 'source' | 'speedKmh'>;
};

const NOTHING: readonly GuidanceEffect[] = [];
const THINK_MS = 250;
/** The countdown ignores this much wander of the fixes: backwards, and either way while the car stands. */
const STEADY_M = 15;
const WRONG_WAY_M = 25;
/** A fix that fits this badly is more likely a missed turn than a place on the route. */
const DOUBTFUL_FIT = POOR_FIT + 2;

/** Guides along one route: frames in; progress, prompts, reroutes and the arrival out. */
export class Guide {
  private readonly path: Path;
  private readonly tracker: RouteTracker;
  private readonly driver: DriverModel;
  private readonly car: DeadReckoning;
  private readonly itinerary: Itinerary;
  private readonly prompter: Prompter;
  private readonly arrival: Arrival;
  private deviation: Deviation | null = null;
  private hasArrived = false;
  private shownM = 0;
  private next = 1;
  private fixT = 0;
  private wording: Wording = { language: 'en', unit: 'kmh' };
  private thoughtT = -Infinity;

  constructor(
    route: RouteState,
    private readonly reroutePolicy = new ReroutePolicy(),
  ) {
    this.path = new Path(route.polyline);
    this.tracker = new RouteTracker(this.path);
    this.driver = new DriverModel(this.path);
    this.car = new DeadReckoning(this.driver, this.path.lengthM);
    this.itinerary = new Itinerary(route);
    this.prompter = new Prompter(this.itinerary, this.driver, this.car);
    this.arrival = new Arrival(this.path, this.itinerary.offsetM(this.itinerary.last - 1));
  }

  get alongM(): number {
    return this.car.alongM;
  }

  get nextManeuver(): number {
    return this.itinerary.routeIndex(this.next);
  }

  get status(): GuideStatus {
    return this.car.isLost ? 'no position' : (this.deviation ?? 'on route');
  }

  get progress(): Progress {
    const { itinerary, next, shownM } = this;
    const then = itinerary.closeAfter(next, this.car.speedMps);
    return {
      status: this.status,
      thenManeuver: then === null ? null : itinerary.routeIndex(then),
      toManeuverM: Math.max(0, itinerary.offsetM(next) - shownM),
      remainingM: this.path.lengthM - shownM,
      remainingS: itinerary.secondsLeftAt(shownM),
      wayBack: null,
    };
  }

  follow({ t, fixes, speed }: GuidedFrame, wording: Wording): readonly GuidanceEffect[] {
    this.wording = wording;
    let effects = NOTHING;
    if (fixes.length > 0) for (const fix of fixes) effects = effects.concat(this.addFix(fix));
    const wheelKmh = speed.source === 'obd' && this.deviation === null ? speed.speedKmh : null;
    this.car.advance(t, wheelKmh === null ? null : wheelKmh / KMH_PER_MPS);
    if (this.hasArrived || (fixes.length === 0 && t - this.thoughtT < THINK_MS)) return effects;

    this.thoughtT = t;
    const { alongM, speedMps, isLost } = this.car;
    const isAhead = alongM > this.shownM + (speedMps < MOVING_MPS ? STEADY_M : 0);
    if (isAhead || alongM < this.shownM - STEADY_M) this.shownM = alongM;
    this.next = this.itinerary.nextAfter(this.shownM, this.next);
    if (this.arrival.isReckoned(this.car)) return this.arrive();

    const { direction, misfit } = this.tracker.best;
    if (isLost || direction < 0 || misfit > DOUBTFUL_FIT) return effects;
    const text = this.prompter.promptAt(t, this.next);
    return text === null ? effects : [...effects, this.say(...text)];
  }

  private addFix(fix: VettedFix): readonly GuidanceEffect[] {
    const { tracker } = this;
    tracker.add(fix);
    const { alongM, direction, followedM } = tracker.best;
    const isFollowing = tracker.isNearLine && direction > 0;
    this.car.fix(fix.t, alongM, isFollowing ? fix.speedMps : 0);
    if (isFollowing) this.driver.learn(alongM, fix.speedMps, (fix.t - this.fixT) / 1000);
    this.fixT = fix.t;
    if (this.hasArrived) return NOTHING;
    if (this.arrival.isAtFix(fix, tracker.best)) return this.arrive();

    const isWrongWay = direction < 0 && followedM > WRONG_WAY_M;
    this.deviation = !tracker.isNearLine ? 'off route' : isWrongWay ? 'wrong way' : null;
    if (!tracker.isNearLine && this.arrival.isInSight(fix)) return NOTHING;
    if (!this.reroutePolicy.isDue(fix, this.deviation)) return NOTHING;
    return this.reroutePolicy.tries > 1
      ? [{ type: 'reroute' }]
      : [this.say({ says: 'rerouting' }), { type: 'reroute' }];
  }

  private say(...sentences: Sentence[]): GuidanceEffect {
    return { type: 'prompt', text: wordPrompt(sentences, this.wording) };
  }

  private arrive(): readonly GuidanceEffect[] {
    this.hasArrived = true;
    const { turn } = this.itinerary.at(this.itinerary.last);
    const side = this.tracker.best.followedM > WRONG_WAY_M ? turn : 'straight';
    return [this.say({ says: 'arrived', side }), { type: 'arrive' }];
  }
}
