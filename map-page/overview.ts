import { LngLatBounds } from 'maplibre-gl';

import type { Car } from '@/domain/map/car';
import type { PageOrder } from '@/domain/map/protocol';

import type { Painter } from './painter';
import { partLine, partPoints, positionsOf } from './shapes';
import { elementOf } from './view';

const MARGIN_PX = 28;
const MAX_ZOOM = 16;

/** A whole route or trip, north up. */
export class Overview {
  private bounds: LngLatBounds | null = null;
  private car: Car | null = null;

  constructor(private readonly painter: Painter) {
    painter.map.on('resize', () => this.fit());
  }

  show({ line, alternatives, stops }: PageOrder & { type: 'overview' }): void {
    if (line.length === 0) return;
    this.bounds = positionsOf([line, ...alternatives].flat()).reduce(
      (bounds, position) => bounds.extend(position),
      new LngLatBounds(),
    );
    this.painter.update({
      mode: 'overview',
      drive: [
        ...alternatives.map((other) => partLine('alternative', other)),
        partLine('overview', line),
        partPoints('start', line.slice(0, 1)),
        partPoints('stop', stops),
        partPoints('end', line.slice(-1)),
      ],
    });
    this.fit();
  }

  setCar(car: Car | null): void {
    this.car = car;
    if (car && this.bounds && !this.bounds.contains(this.carPosition(car))) this.fit();
    else this.placeCar();
  }

  /** On the same side of the antimeridian as the line. */
  private carPosition(car: Car): [lng: number, lat: number] {
    return positionsOf([this.bounds?.getCenter() ?? car, car])[1] ?? [car.lng, car.lat];
  }

  private fit(): void {
    const { bounds, car } = this;
    if (!bounds || Math.min(innerWidth, innerHeight) <= 2 * MARGIN_PX) return;
    if (car) bounds.extend(this.carPosition(car));
    this.painter.map.fitBounds(bounds, { padding: MARGIN_PX, maxZoom: MAX_ZOOM, animate: false });
    this.placeCar();
  }

  private placeCar(): void {
    const { car } = this;
    const { style } = elementOf('car');
    style.visibility = car ? 'visible' : '';
    if (!car) return;
    const { x, y } = this.painter.map.project(this.carPosition(car));
    Object.assign(style, { left: `${x}px`, top: `${y}px` });
    style.setProperty('--turn', `${car.headingDeg}deg`);
  }
}
