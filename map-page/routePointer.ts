import type { Map as MapLibre } from 'maplibre-gl';

import { bearingDeg, type LatLng } from '@/domain/geo/geo';

import type { Scene } from './scene';
import { elementOf, showsInGauge } from './view';

/** Off the route, points to its nearest part for as long as the gauge doesn't show that. */
export function pointToRoute(map: MapLibre, { wayBack }: Scene): void {
  const pointer = elementOf('pointer');
  const isHidden = (place: LatLng): boolean => !showsInGauge(map.project(place));
  pointer.hidden = !wayBack || !isHidden(wayBack);
  if (wayBack)
    pointer.style.setProperty('--turn', `${bearingDeg(map.getCenter(), wayBack) - map.getBearing()}deg`);
}
