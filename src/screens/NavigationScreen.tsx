import type { ReactElement } from 'react';

import { Page } from '@/components/ui/Page';
import { FaultNotice } from '@/features/route-planning/FaultNotice';
import { NoPosition } from '@/features/route-planning/NoPosition';
import { PlannedRoute } from '@/features/route-planning/PlannedRoute';
import { RecentPlaces } from '@/features/route-planning/RecentPlaces';
import { SearchField } from '@/features/route-planning/SearchField';
import { SearchResults } from '@/features/route-planning/SearchResults';
import { usePlaceSearch } from '@/features/route-planning/usePlaceSearch';
import { useRoutePlanning } from '@/features/route-planning/useRoutePlanning';

export function NavigationScreen(): ReactElement {
  const { obstacle, plan, preview, start, startAtOnce, cancel } = useRoutePlanning();
  const { query, results, type, submit } = usePlaceSearch();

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
