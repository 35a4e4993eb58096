import type { DriveFrame } from '@/domain/drive/frame';
import { Guide, type GuidanceEffect } from '@/domain/guidance/guide';
import { TIMEOUT_MS, type Place } from '@/domain/guidance/routingProvider';
import { ReroutePolicy } from '@/domain/guidance/tracking/reroutePolicy';
import { now } from '@/services/clock';
import { guidanceChanged, type GuidanceState } from '@/store/guidanceSlice';
import { store } from '@/store/store';

import { showToast } from '../toast';
import { selectWording } from './language';
import { planRoute, type Plan } from './planning';
import { lastFix } from './position';
import { addRecent } from './recents';
import { silence, speak } from './voice';

const PUBLISH_MS = 250;

let journey: { guide: Guide; reroutePolicy: ReroutePolicy; to: Place } | null = null;
let request: { call: AbortController; overT: number } | null = null;
let publishedT = -Infinity;

const publish = (change: Partial<GuidanceState>): void => void store.dispatch(guidanceChanged(change));

/** Metres along the route's line; null while the car isn't following one. */
export function matchedAlongM(): number | null {
  return journey?.guide.status === 'on route' ? journey.guide.alongM : null;
}

function dropRequest(reroute: GuidanceState['reroute']): void {
  request?.call.abort();
  request = null;
  if (reroute !== store.getState().guidance.reroute) publish({ reroute });
}

function follow({ route, from, to, stops, avoid }: Plan, reroutePolicy: ReroutePolicy): void {
  dropRequest(null);
  reroutePolicy.replanned(from);
  const guide = new Guide(route, reroutePolicy);
  journey = { guide, reroutePolicy, to };
  // The next fix may be long in coming: a browser sends none while the car stands.
  const t = now();
  const fix = lastFix();
  const speed = { source: 'gps', speedKmh: null } as const;
  const effects = guide.follow({ t, fixes: fix ? [fix] : [], speed }, selectWording(store.getState()));
  publish({
    route,
    journey: { to, stops, avoid },
    nextManeuver: guide.nextManeuver,
    progress: guide.progress,
  });
  for (const effect of effects) carryOut(effect, t);
}

export function beginGuidance(plan: Plan): void {
  follow(plan, new ReroutePolicy());
  addRecent(plan.to);
}

function forgetJourney(): void {
  journey = null;
  dropRequest(null);
  publish({ route: null, journey: null, limitKmh: null, nextManeuver: 0, progress: null });
}

export function endGuidance(): void {
  silence();
  if (journey) forgetJourney();
}

async function askForNewRoute(to: Place, reroutePolicy: ReroutePolicy, t: number): Promise<void> {
  dropRequest('asking');
  const mine = (request = { call: new AbortController(), overT: t + TIMEOUT_MS });
  const plan = await planRoute(to, mine.call.signal).catch(() => null);
  if (request !== mine) return;
  if (plan) follow(plan, reroutePolicy);
  else dropRequest('failed');
}

function carryOut(effect: GuidanceEffect, t: number): void {
  if (effect.type === 'prompt') return speak(effect.text);
  if (!journey) return;
  if (effect.type === 'reroute') return void askForNewRoute(journey.to, journey.reroutePolicy, t);
  forgetJourney();
  showToast('You have arrived');
}

export function guideFrame(frame: DriveFrame): void {
  if (!journey) return;
  const { guide } = journey;
  const { t } = frame;

  const state = store.getState();
  const { guidance, drive } = state;
  const effects = guide.follow(frame, selectWording(state));

  if (guidance.reroute !== null && guide.status === 'on route') dropRequest(null);
  // Android pauses the transport's own timer while the screen is off.
  if (request && t >= request.overT) dropRequest('failed');

  const { nextManeuver } = guide;
  if (nextManeuver !== guidance.nextManeuver || (drive.inFront && t - publishedT >= PUBLISH_MS)) {
    publishedT = t;
    publish({ nextManeuver, progress: guide.progress });
  }
  for (const effect of effects) carryOut(effect, t);
}
