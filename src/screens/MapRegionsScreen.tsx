import type { ReactElement } from 'react';

import { Page } from '@/components/ui/Page';
import { RegionManager } from '@/features/map/RegionManager';

export function MapRegionsScreen(): ReactElement {
  return (
    <Page title="Map regions" scrolls={false}>
      <RegionManager />
    </Page>
  );
}
