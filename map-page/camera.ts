import type { Map as MapLibre } from 'maplibre-gl';

import { METRES_PER_DEGREE, RADIANS_PER_DEGREE } from '@/domain/geo/geo';
import type { Path } from '@/domain/geo/path';
import type { Car } from '@/domain/map/car';
import { CarInterpolator } from '@/domain/map/carInterpolator';

import { CAR_SHARE } from './view';

const WORLD_PX = 512;
/** A lower view shows less road, not smaller streets. */
const MIN_SCALE_PX = 190;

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

  follow(car: Car | null, route: Path | null): void {
    if (car && this.interpolator) this.interpolator.aim(car, route, performance.now());
    else this.interpolator = car && new CarInterpolator(car, route, performance.now());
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
    map.jumpTo({
      center: pose,
      bearing: pose.headingDeg,
      zoom: Math.log2(
        (worldM / WORLD_PX) * ((Math.max(innerHeight, MIN_SCALE_PX) * CAR_SHARE) / pose.aheadM),
      ),
      padding: { top: innerHeight * (2 * CAR_SHARE - 1), bottom: 0, left: 0, right: 0 },
    });
  }
}
