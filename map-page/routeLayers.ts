import type { ExpressionSpecification, LayerSpecification } from 'maplibre-gl';

import type { DrivePart } from './shapes';
import { ROUND_LINE, type Look } from './streetLayers';

const source = 'drive';
const is = (part: DrivePart): ExpressionSpecification => ['==', ['get', 'part'], part];

export function routeLines({ palette, textPx }: Look): LayerSpecification[] {
  const line = (
    id: string,
    part: DrivePart,
    color: string,
    share: number,
    opacity = 1,
  ): LayerSpecification => ({
    id,
    source,
    type: 'line',
    filter: is(part),
    layout: ROUND_LINE,
    paint: { 'line-color': color, 'line-width': textPx * share, 'line-opacity': opacity },
  });
  return [
    // Dots in the names' colour, so that nobody takes the trail for the route.
    {
      id: 'trail',
      source,
      type: 'circle',
      filter: is('trail'),
      paint: { 'circle-radius': textPx * 0.14, 'circle-color': palette.label, 'circle-opacity': 0.7 },
    },
    line('route-edge', 'route', palette.background, 0.85),
    line('route', 'route', palette.route, 0.6),
    line('alternative', 'alternative', palette.label, 0.3, 0.5),
    line('overview-edge', 'overview', palette.background, 0.6),
    line('overview', 'overview', palette.route, 0.35),
    line('arrow-edge', 'arrow', palette.background, 0.75),
    line('arrow', 'arrow', palette.car, 0.4),
  ];
}

export function routeMarks({ palette, textPx }: Look): LayerSpecification[] {
  const dot = (part: DrivePart, fill: string, ring: string): LayerSpecification => ({
    id: part,
    source,
    type: 'circle',
    filter: is(part),
    paint: {
      'circle-radius': textPx * 0.4,
      'circle-color': fill,
      'circle-stroke-width': textPx * 0.22,
      'circle-stroke-color': ring,
    },
  });
  return [
    dot('stop', palette.route, palette.car),
    dot('start', palette.background, palette.route),
    dot('end', palette.car, palette.route),
  ];
}
