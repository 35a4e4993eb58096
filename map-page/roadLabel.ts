import type { Map as MapLibre } from 'maplibre-gl';

import { currentRoad, type Street } from '@/domain/map/currentRoad';
import { clamp } from '@/lib/math';

import { elementOf, roadLabelWidth, textPx } from './view';

// In text heights. A long name shrinks before it is cut.
const LARGEST = 1.15;
const SMALLEST = 0.85;

/** Names the road that the car is on, in one level label under the car. */
export class RoadLabel {
  name = '';

  constructor(private readonly map: MapLibre) {}

  update(streets: readonly Street[], isMoving: boolean, widthOf: (name: string) => number): void {
    const { map } = this;
    const { lat, lng } = map.getCenter();
    this.name = currentRoad(streets, { lat, lng, headingDeg: isMoving ? map.getBearing() : null }, this.name);
    const label = elementOf('road');
    if (label.textContent !== this.name) label.textContent = this.name;
    const roomPx = roadLabelWidth() - 1.2 * textPx();
    label.style.maxWidth = `${roomPx + 1}px`;
    label.style.fontSize = `${clamp(roomPx / widthOf(this.name), SMALLEST, LARGEST)}rem`;
  }
}
