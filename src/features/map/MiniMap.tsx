import { memo, type ReactElement } from 'react';

import type { MapPalette } from '@/domain/map/palette';
import { MapSurface } from './MapSurface';
import { useLiveMapPage } from './useMapPage';

/** The live, heading-up map. It fills its parent. */
export const MiniMap = memo(function MiniMap({ palette }: { palette: MapPalette }): ReactElement {
  return <MapSurface title="Live map" page={useLiveMapPage()} palette={palette} />;
});
