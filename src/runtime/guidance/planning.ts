import type { RouteState } from '@/domain/guidance/route/route';
import type { Origin, Place } from '@/domain/guidance/routingProvider';
import { routingProvider } from '@/services/routing/provider';

import { currentOrigin, lastFix } from './position';

/** A route, with what was asked for. */
export interface Plan {
  route: RouteState;
  from: Origin;
  to: Place;
}

export function searchPlaces(query: string, signal: AbortSignal): Promise<Place[]> {
  return routingProvider.search(query, lastFix(), signal);
}

export async function planRoute(to: Place, signal: AbortSignal): Promise<Plan> {
  const from = currentOrigin();
  return { route: await routingProvider.route(from, to, signal), from, to };
}
