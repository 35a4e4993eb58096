import { useEffect, useState } from 'react';
import { shallowEqual } from 'react-redux';

import type { LatLng } from '@/domain/geo/geo';
import { thinLine } from '@/domain/map/thinLine';
import { useStoreValue } from '@/hooks/useStoreValue';
import { hasStreetsAlong } from '@/runtime/map/coverage';
import { showCar } from '@/runtime/map/liveMap';

import { useAnswer } from './useAnswer';
import { useMapPage, type MapPage } from './useMapPage';

export interface OverviewContent {
  /** The chosen route, or a trip's track. */
  line: readonly LatLng[];
  /** The routes that were not chosen. */
  alternatives?: readonly (readonly LatLng[])[];
  /** The stops on the way, without the destination. */
  stops?: readonly LatLng[];
  showsCar?: boolean;
}

/** The same list for as long as it has the same items, so that a caller may build it while rendering. */
function useSteady<T>(list: readonly T[] = []): readonly T[] {
  const [steady, setSteady] = useState(list);
  if (!shallowEqual(steady, list)) setSteady(list);
  return steady;
}

export function useOverview(content: OverviewContent): { page: MapPage; hasStreets: boolean } {
  const page = useMapPage(true);
  const { link } = page;
  const { line, showsCar } = content;
  const alternatives = useSteady(content.alternatives);
  const stops = useSteady(content.stops);
  useEffect(
    () =>
      link?.send({ type: 'overview', line: thinLine(line), alternatives: alternatives.map(thinLine), stops }),
    [link, line, alternatives, stops],
  );
  useEffect(() => (link && showsCar ? showCar(link, 'overview-car') : undefined), [link, showsCar]);

  const added = useStoreValue((state) => state.map.added);
  return { page, hasStreets: useAnswer(() => hasStreetsAlong(line), [line, added]) ?? true };
}
