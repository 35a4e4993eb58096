import { addProtocol, setWorkerCount, setWorkerUrl } from 'maplibre-gl';

import type { PageOrder } from '@/domain/map/protocol';

import { onOrders, report } from './bridge';
import { Camera } from './camera';
import { probeGraphics, type Graphics } from './graphics';
import { LiveView } from './liveView';
import { Overview } from './overview';
import { Painter } from './painter';
import { RegionsInView } from './regionsInView';
import { RegionTiles, TILE_SCHEME } from './regionTiles';
import { pointToRoute } from './routePointer';
import { StreetNames } from './streetNames';

/** MapLibre's worker script, put in by the build. */
declare const WORKER_SOURCE: string;

function start({ frameMs, pixelRatio }: Graphics): void {
  const tiles = new RegionTiles();
  setWorkerUrl(URL.createObjectURL(new Blob([WORKER_SOURCE], { type: 'text/javascript' })));
  setWorkerCount(1);
  addProtocol(TILE_SCHEME, ({ url }) => tiles.load(url));

  const painter = new Painter(pixelRatio);
  new StreetNames(painter.map, painter.scene).start();
  const live = new LiveView(painter, new Camera(painter.map, frameMs));
  const overview = new Overview(painter);
  const regions = new RegionsInView(painter, tiles);
  painter.map.on('render', () => pointToRoute(painter.map, painter.scene));

  function obey(order: PageOrder): void {
    switch (order.type) {
      case 'palette':
        painter.setPalette(order.palette);
        return void requestAnimationFrame(() => report({ type: 'painted' }));
      case 'regions':
        return regions.setRegions(order.regions);
      case 'cover':
        return live.setCovered(order.hasStreets);
      case 'bytes':
        return tiles.receive(order.request, order.base64);
      case 'route':
        return live.setRoute(order.route);
      case 'turn':
        return live.setTurn(order.index);
      case 'trail':
        return live.setTrail(order.points);
      case 'car':
        return live.setCar(order.car);
      case 'overview-car':
        return overview.setCar(order.car);
      case 'overview':
        return overview.show(order);
    }
  }

  onOrders((orders) => orders.forEach(obey));
  painter.map.on('webglcontextlost', () => report({ type: 'context-lost' }));
  // Names are measured before they are placed, which takes their font.
  void Promise.all([painter.map.once('style.load'), document.fonts.load('1em Inter')]).then(() =>
    report({ type: 'ready' }),
  );
}

const graphics = probeGraphics();
if (graphics) start(graphics);
else report({ type: 'no-webgl' });
