import { useFocusEffect, usePreventRemove } from '@react-navigation/native';
import { useEffect, useState } from 'react';

import type { Place, RoutingFault } from '@/domain/guidance/routingProvider';
import { useScreens, useShowDashboard } from '@/hooks/useScreens';
import { beginGuidance } from '@/runtime/guidance/guidance';
import { planRoute, type Plan } from '@/runtime/guidance/planning';
import { pullDemoOver } from '@/runtime/playback/playback';
import { watchOffline } from '@/services/routing/connection';
import { isRoutingSetUp } from '@/services/routing/provider';
import { NOT_SET_UP, OFFLINE } from '@/services/routing/serverProvider';
import { useRequest, type RequestState } from './useRequest';

interface RoutePlanning {
  /** What would keep any search or route from working just now. */
  obstacle: RoutingFault | null;
  plan: RequestState<Plan>;
  preview: (place: Place) => void;
  start: (plan: Plan) => void;
  startAtOnce: (place: Place) => void;
  cancel: () => void;
}

export function useRoutePlanning(): RoutePlanning {
  useFocusEffect(pullDemoOver);
  const screens = useScreens();
  const showDashboard = useShowDashboard();
  const { request: plan, run, cancel } = useRequest<Plan>();
  const [isOffline, setOffline] = useState(false);
  useEffect(() => watchOffline(setOffline), []);

  // Back from a route leads to the places that it was chosen from.
  usePreventRemove(plan.status !== 'idle', ({ data: { action } }) =>
    action.type === 'NAVIGATE' ? screens.dispatch(action) : cancel(),
  );

  function start(chosen: Plan): void {
    beginGuidance(chosen);
    showDashboard();
  }

  return {
    obstacle: isOffline ? OFFLINE : isRoutingSetUp ? null : NOT_SET_UP,
    plan,
    preview: (place) => run((signal) => planRoute(place, signal)),
    start,
    startAtOnce: (place) => run((signal) => planRoute(place, signal), start),
    cancel,
  };
}
