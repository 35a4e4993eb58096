import type { RouteState } from '@/domain/guidance/route/route';
import {
  AVOIDABLES,
  type Avoidable,
  type Journey,
  type Origin,
  type Place,
  type RouteOptions,
} from '@/domain/guidance/routingProvider';
import { routingProvider } from '@/services/routing/provider';
import { store } from '@/store/store';

import { currentOrigin, lastFix } from './position';

/** A route, with what was asked for. */
export interface Plan extends Journey {
  route: RouteState;
  from: Origin;
}

const AVOID_SETTINGS = { toll: 'avoidTolls', motorway: 'avoidMotorways', ferry: 'avoidFerries' } as const;

function avoidedRoads(): Avoidable[] {
  return AVOIDABLES.filter((road) => store.getState().settings[AVOID_SETTINGS[road]]);
}

export function searchPlaces(query: string, signal: AbortSignal): Promise<Place[]> {
  return routingProvider.search(query, lastFix(), signal);
}

/** The best route from where the car is. Unless told otherwise, it avoids what the settings say. */
export async function planRoute(
  to: Place,
  signal: AbortSignal,
  { stops = [], avoid = avoidedRoads() }: RouteOptions = {},
): Promise<Plan> {
  const from = currentOrigin();
  return { route: await routingProvider.route(from, to, signal, { stops, avoid }), from, to, stops, avoid };
}
