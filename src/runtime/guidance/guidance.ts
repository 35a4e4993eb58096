import type { DriveFrame } from '@/domain/drive/frame';
import { Guide, type GuidanceEffect } from '@/domain/guidance/guide';
import { PHRASEBOOKS } from '@/domain/guidance/language/languages';
import { shownDistance } from '@/domain/guidance/prompts/distanceWords';
import { wordPrompt } from '@/domain/guidance/prompts/sentences';
import { unavoidedNote } from '@/domain/guidance/route/avoiding';
import type { RouteState } from '@/domain/guidance/route/route';
import { TIMEOUT_MS, withoutStop, type Journey, type Place } from '@/domain/guidance/routingProvider';
import { ReroutePolicy } from '@/domain/guidance/tracking/reroutePolicy';
import { logError } from '@/lib/log';
import { itemAt } from '@/lib/math';
import { Signal } from '@/lib/signal';
import { now } from '@/services/clock';
import { guidanceChanged, type GuidanceState } from '@/store/guidanceSlice';
import { store } from '@/store/store';

import { setRoadLimit } from '../drive/drive';
import { showToast } from '../toast';
import { selectLanguage, selectWording } from './language';
import { planRoute, type Plan } from './planning';
import { currentFix } from './position';
import { addRecent } from './recents';
import { noteUnfinished } from './unfinished';
import { silence, speak } from './voice';

const PUBLISH_MS = 250;
const UNDO_MS = 15_000;

interface Guidance {
  plan: Plan;
  /** The plan's, without the stops reached since. */
  journey: Journey;
  guide: Guide;
  reroutePolicy: ReroutePolicy;
}

let running: Guidance | null = null;
let dismissed: { guidance: Guidance; untilT: number } | null = null;
let request: { call: AbortController; overT: number } | null = null;
let publishedT = -Infinity;

const reachedStops = new Signal<Place>();
export const onStopReached = reachedStops.subscribe;

const publish = (change: Partial<GuidanceState>): void => void store.dispatch(guidanceChanged(change));

/** Metres along the route's line; null while the car isn't following one, or seems to be leaving it. */
export const matchedAlongM = (): number | null => running?.guide.matchedM ?? null;

function publishProgress({ nextManeuver, progress, limitKmh }: Guide, change?: Partial<GuidanceState>): void {
  publish({ ...change, nextManeuver, progress, limitKmh });
}

function dropRequest(reroute: GuidanceState['reroute']): void {
  request?.call.abort();
  request = null;
  if (reroute !== store.getState().guidance.reroute) publish({ reroute });
}

function run(guidance: Guidance): void {
  const { plan, journey, guide } = guidance;
  dropRequest(null);
  running = guidance;
  dismissed = null;
  // The next fix may be long in coming: a browser sends none while the car stands.
  const fix = currentFix();
  const effects = guide.follow({
    t: now(),
    fixes: fix ? [fix] : [],
    speed: { source: 'gps', speedKmh: null },
  });
  publishProgress(guide, { route: plan.route, journey, waiting: null, canUndo: false });
  noteUnfinished(journey);
  effects.forEach(carryOut);
}

function follow(plan: Plan, reroutePolicy: ReroutePolicy): void {
  const { route, from, to, stops, avoid } = plan;
  reroutePolicy.replanned(from, route);
  run({ plan, journey: { to, stops, avoid }, guide: new Guide(route, reroutePolicy), reroutePolicy });
}

/** For a driver who has muted the voice. */
function showRoadEnd({ endsShortM }: RouteState, says: 'roadEndsShort' | 'roadEndsHere'): void {
  const { language, unit } = selectWording(store.getState());
  if (endsShortM !== null) showToast(PHRASEBOOKS[language][says](shownDistance(endsShortM, unit, language)));
}

/** Takes the place of any guidance that is running. */
export function beginGuidance(plan: Plan): void {
  showRoadEnd(plan.route, 'roadEndsShort');
  follow(plan, new ReroutePolicy());
  addRecent(plan.to);
}

function stopRunning(): void {
  running = null;
  dropRequest(null);
  setRoadLimit(null);
  const canUndo = dismissed !== null;
  publish({ route: null, journey: null, nextManeuver: 0, progress: null, limitKmh: null, canUndo });
}

/** For when the app or the car goes away. The journey can be resumed. */
export function suspendGuidance(): void {
  silence();
  dismissed = null;
  stopRunning();
}

/** At the driver's word, which `undoEndGuidance` can take back for a while. */
export function endGuidance(): void {
  if (!running) return;
  silence();
  dismissed = { guidance: running, untilT: now() + UNDO_MS };
  stopRunning();
  noteUnfinished(null);
}

export function undoEndGuidance(): void {
  if (dismissed) run(dismissed.guidance);
}

/** For when the connection returns. */
export function hurryReroute(): void {
  running?.reroutePolicy.stopWaiting();
}

function failReroute({ guide }: Guidance): void {
  dropRequest('failed');
  guide.rerouteFailed().forEach(carryOut);
}

async function askForNewRoute(guidance: Guidance): Promise<void> {
  dropRequest('asking');
  const mine = (request = { call: new AbortController(), overT: now() + TIMEOUT_MS });
  const { to, ...options } = guidance.journey;
  const plan = await planRoute(to, mine.call.signal, options).catch((error: unknown) => {
    if (request === mine) logError('Rerouting failed', error);
  });
  if (request !== mine) return;
  if (!plan) return failReroute(guidance);
  const note = unavoidedNote({ ...plan, avoid: plan.avoid.filter((road) => !guidance.plan.route.has[road]) });
  if (note) showToast(note);
  follow(plan, guidance.reroutePolicy);
}

function passStop(guidance: Guidance, number: number): void {
  // A reply that is on its way would lead back to it.
  dropRequest(null);
  const stop = itemAt(guidance.plan.stops, number);
  guidance.journey = withoutStop(guidance.journey, stop);
  reachedStops.emit(stop);
  publish({ journey: guidance.journey });
  noteUnfinished(guidance.journey);
  showToast(PHRASEBOOKS[selectLanguage(store.getState())].arrivedAtStop);
}

function arrive({ plan: { route } }: Guidance): void {
  stopRunning();
  noteUnfinished(null);
  if (route.endsShortM !== null) showRoadEnd(route, 'roadEndsHere');
  else showToast(PHRASEBOOKS[selectLanguage(store.getState())].arrived);
}

function carryOut(effect: GuidanceEffect): void {
  if (!running) return;
  switch (effect.type) {
    case 'prompt':
      return speak(wordPrompt(effect.sentences, selectWording(store.getState())));
    case 'reroute':
      return void askForNewRoute(running);
    case 'stop':
      return passStop(running, effect.number);
    case 'arrive':
      return arrive(running);
  }
}

export function guideFrame(frame: DriveFrame): void {
  const { t } = frame;
  if (dismissed && t >= dismissed.untilT) suspendGuidance();
  if (!running) return;

  const { guide } = running;
  const effects = guide.follow(frame);
  const { guidance, drive } = store.getState();
  if (guidance.reroute !== null && guide.deviation === null) dropRequest(null);
  // Android pauses the transport's own timer while the screen is off.
  if (request && t >= request.overT) failReroute(running);

  setRoadLimit(guide.limitKmh);
  if (guide.nextManeuver !== guidance.nextManeuver || (drive.inFront && t - publishedT >= PUBLISH_MS)) {
    publishedT = t;
    publishProgress(guide);
  }
  effects.forEach(carryOut);
}
