import { useFocusEffect, usePreventRemove } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { Page } from '@/components/ui/Page';
import type { Place } from '@/domain/guidance/routingProvider';
import { FaultNotice } from '@/features/route-planning/FaultNotice';
import { NoPosition } from '@/features/route-planning/NoPosition';
import { PlannedRoute } from '@/features/route-planning/PlannedRoute';
import { RecentPlaces } from '@/features/route-planning/RecentPlaces';
import { SearchField } from '@/features/route-planning/SearchField';
import { SearchResults } from '@/features/route-planning/SearchResults';
import { usePlaceSearch } from '@/features/route-planning/usePlaceSearch';
import { useRequest } from '@/features/route-planning/useRequest';
import { beginGuidance, planRoute, useRoutingObstacle, type Plan } from '@/hooks/useGuidance';
import { pullDemoOver } from '@/hooks/usePlayback';
import { useScreens, useShowDashboard } from '@/hooks/useScreens';

export function NavigationScreen(): ReactElement {
  useFocusEffect(pullDemoOver);
  const screens = useScreens();
  const showDashboard = useShowDashboard();
  const obstacle = useRoutingObstacle();
  const { query, results, type, submit } = usePlaceSearch();
  const { request: plan, run, cancel } = useRequest<Plan>();
  // Back from a route leads to the places that it was chosen from.
  usePreventRemove(plan.status !== 'idle', ({ data: { action } }) =>
    action.type === 'NAVIGATE' ? screens.dispatch(action) : cancel(),
  );

  const start = (chosen: Plan): void => {
    beginGuidance(chosen);
    showDashboard();
  };
  const preview = (place: Place): void => run((signal) => planRoute(place, signal));
  const startAtOnce = (place: Place): void => run((signal) => planRoute(place, signal), start);

  if (plan.status !== 'idle') {
    return (
      <Page title="Navigation">
        <PlannedRoute plan={plan} onStart={start} onCancel={cancel} />
      </Page>
    );
  }
  return (
    <Page title="Navigation">
      <SearchField query={query} onType={type} onSubmit={submit} />
      {results.status === 'idle' && !obstacle && <NoPosition />}
      {results.status !== 'idle' ? (
        <SearchResults results={results} onPick={preview} />
      ) : obstacle ? (
        <FaultNotice fault={obstacle} />
      ) : (
        <RecentPlaces onPick={startAtOnce} />
      )}
    </Page>
  );
}
