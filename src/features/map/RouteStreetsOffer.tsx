import type { ReactElement } from 'react';

import type { LatLng } from '@/domain/geo/geo';

export function RouteStreetsOffer(_props: { line: readonly LatLng[] }): ReactElement | null {
  return null;
}
