import type { Map as MapLibre } from 'maplibre-gl';

import { METRES_PER_DEGREE, RADIANS_PER_DEGREE } from '@/domain/geo/geo';
import type { Path } from '@/domain/geo/path';
import type { Car } from '@/domain/map/car';
import { CarInterpolator } from '@/domain/map/carInterpolator';

import { carY } from './view';

const WORLD_PX = 512;
/** A lower view shows less road, not smaller streets. */
const MIN_AHEAD_PX = 105;

/** Follows the car, heading up, and draws only while it moves. */
export class Camera {
  private interpolator: CarInterpolator | null = null;
  private timer: ReturnType<typeof setTimeout> | null = null;

  constructor(
    private readonly map: MapLibre,
    private readonly frameMs: number,
  ) {
    map.on('resize', () => this.wake());
  }

  follow(car: Car | null, route: Path | null, offRouteM: number): void {
    if (car && this.interpolator) this.interpolator.aim(car, route, performance.now(), offRouteM);
    else this.interpolator = car && new CarInterpolator(car, route, performance.now(), offRouteM);
    this.wake();
  }

  private wake(): void {
    if (this.timer === null) this.draw();
  }

  private draw(): void {
    const { interpolator, map } = this;
    const t = performance.now();
    this.timer = interpolator?.isMovingAt(t) ? setTimeout(() => this.draw(), this.frameMs) : null;
    if (!interpolator || innerHeight === 0) return;
    const pose = interpolator.poseAt(t);
    const worldM = 360 * METRES_PER_DEGREE * Math.cos(pose.lat * RADIANS_PER_DEGREE);
    const belowMiddle = 2 * carY() - innerHeight;
    map.jumpTo({
      center: pose,
      bearing: pose.headingDeg,
      zoom: Math.log2((worldM / WORLD_PX) * (Math.max(carY(), MIN_AHEAD_PX) / pose.aheadM)),
      padding: { top: Math.max(0, belowMiddle), bottom: Math.max(0, -belowMiddle), left: 0, right: 0 },
    });
  }
}
