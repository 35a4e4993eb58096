import type { LngLat, Map as MapLibre } from 'maplibre-gl';

import { RADIANS_PER_DEGREE } from '@/domain/geo/geo';
import { middleOf, readingAngle, type Berth } from '@/domain/map/placeName';

import { elementOf, textPx } from './view';

const FADE_MS = 200;

/** A street's name, pinned to the ground. As plain text, it draws in any script that the phone has a font for. */
export class NameTag {
  private readonly element = document.createElement('li');
  private readonly at: LngLat;
  private readonly northUpAngle: number;

  constructor(
    private readonly map: MapLibre,
    name: string,
    { at, angle }: Berth,
  ) {
    this.at = map.unproject([at.x, at.y]);
    this.northUpAngle = angle + map.getBearing() * RADIANS_PER_DEGREE;
    this.element.textContent = name;
    this.element.dir = 'auto';
    this.follow();
    elementOf('names').append(this.element);
    this.element.animate({ opacity: [0, 1] }, FADE_MS);
  }

  get berth(): Berth {
    const { map } = this;
    return { at: map.project(this.at), angle: this.northUpAngle - map.getBearing() * RADIANS_PER_DEGREE };
  }

  follow(): void {
    const { berth } = this;
    const { x, y } = middleOf(berth, textPx());
    this.element.style.transform = `translate(${x}px, ${y}px) translate(-50%, -50%) rotate(${readingAngle(berth.angle)}rad)`;
  }

  /** Marks the street of the next turn. */
  stress(isStressed: boolean): void {
    this.element.classList.toggle('turn', isStressed);
  }

  remove(): void {
    this.element.remove();
  }
}
