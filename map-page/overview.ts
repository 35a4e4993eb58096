import { LngLatBounds } from 'maplibre-gl';

import type { PageOrder } from '@/domain/map/protocol';

import type { Painter } from './painter';
import { partLine, partPoint, positionsOf } from './shapes';

const MARGIN_PX = 28;
const MAX_ZOOM = 16;

/** A whole route or trip, north up. */
export class Overview {
  private bounds: LngLatBounds | null = null;

  constructor(private readonly painter: Painter) {
    painter.map.on('resize', () => this.fit());
  }

  show({ line, alternatives, stops }: PageOrder & { type: 'overview' }): void {
    const start = line[0];
    const end = line[line.length - 1];
    if (!start || !end) return;
    document.body.className = 'overview';
    this.bounds = positionsOf([line, ...alternatives].flat()).reduce(
      (bounds, position) => bounds.extend(position),
      new LngLatBounds(),
    );
    this.fit();
    this.painter.update({
      drive: [
        ...alternatives.map((other) => partLine('alternative', other)),
        ...stops.map((stop) => partPoint('stop', stop)),
        partLine('overview', line),
        partPoint('start', start),
        partPoint('end', end),
      ],
    });
  }

  private fit(): void {
    if (this.bounds && Math.min(innerWidth, innerHeight) > 2 * MARGIN_PX)
      this.painter.map.fitBounds(this.bounds, { padding: MARGIN_PX, maxZoom: MAX_ZOOM, animate: false });
  }
}
