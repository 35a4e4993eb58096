import { metresBetween } from '@/domain/geo/geo';
import type { RouteState } from '@/domain/guidance/route/route';
import {
  AVOIDABLES,
  type Avoidable,
  type Journey,
  type Origin,
  type Place,
  type RouteOptions,
} from '@/domain/guidance/routingProvider';
import { OFF_ROUTE_M } from '@/domain/guidance/tracking/routeTracker';
import { sharedWay } from '@/domain/guidance/tracking/sharedWay';
import { logAs } from '@/lib/log';
import { abilities } from '@/services/routing/abilities';
import { routingProvider } from '@/services/routing/provider';
import { settingsChanged } from '@/store/settingsSlice';
import { store } from '@/store/store';

import { currentOrigin } from './position';

/** A route, with what was asked for. */
export interface Plan extends Journey {
  route: RouteState;
  from: Origin;
}

const AVOID_SETTINGS = { toll: 'avoidTolls', motorway: 'avoidMotorways', ferry: 'avoidFerries' } as const;

/** What the driver last chose to avoid, as far as the router can. */
export function avoidedRoads(): Avoidable[] {
  const { settings } = store.getState();
  return AVOIDABLES.filter((road) => settings[AVOID_SETTINGS[road]]).slice(0, abilities.maxAvoided);
}

export function rememberAvoided(avoid: readonly Avoidable[]): void {
  const change = AVOIDABLES.map((road) => [AVOID_SETTINGS[road], avoid.includes(road)]);
  store.dispatch(settingsChanged(Object.fromEntries(change)));
}

/** The best route from where the car is. */
export async function planRoute(
  to: Place,
  signal: AbortSignal,
  { stops = [], avoid = avoidedRoads() }: RouteOptions = {},
): Promise<Plan> {
  const from = currentOrigin();
  return { route: await routingProvider.route(from, to, signal, { stops, avoid }), from, to, stops, avoid };
}

/** The best route, then any others. */
export async function planChoices({ to, stops, avoid }: Journey, signal: AbortSignal): Promise<Plan[]> {
  const from = currentOrigin();
  const routes = await routingProvider.routes(from, { to, stops, avoid }, signal);
  return routes.map((route) => ({ route, from, to, stops, avoid }));
}

/**
 * The plan from where the car is by now, by the choice that is most like it.
 * Where the server fails, the old plan is better than none.
 */
export async function bringUpToDate(plan: Plan, signal: AbortSignal): Promise<Plan> {
  if (metresBetween(currentOrigin(), plan.from) <= OFF_ROUTE_M) return plan;
  const choices = await planChoices(plan, signal).catch(logAs('Planning again at the start failed'));
  const shares = choices?.map(({ route }) => sharedWay(plan.route, route)) ?? [];
  return choices?.[shares.indexOf(Math.max(...shares))] ?? plan;
}
