import { join } from 'node:path';

import { INDEX_FILE } from '@/domain/map/cellIndex';

import { ROOT } from '../command';
import { MAPS_PATH } from '../map/serveCells';
import { runStep } from '../programs';
import { BUNDLED_EXTRACT } from '../routing/routingHandler';
import { localCells } from './area';
import { lapIn } from './lapIn';

export const WEB_DIR = join(ROOT, 'dist/web');
export const ROUTING_PATH = '/routing';

/** The build's variables that point each endpoint which the owner hasn't set at `localServers`, and put the demo there. */
export function localEnv(extract: string, origin = ''): Record<string, string> {
  const cells = localCells(extract);
  const lap = extract === BUNDLED_EXTRACT ? null : lapIn(extract);
  return {
    ...(process.env.ROUTING_URL ? {} : { ROUTING_KIND: 'valhalla', ROUTING_URL: origin + ROUTING_PATH }),
    ...(process.env.SEARCH_URL ? {} : { SEARCH_KIND: 'photon', SEARCH_URL: origin + ROUTING_PATH }),
    ...(cells === null ? {} : { MAPS_URL: origin + MAPS_PATH, MAPS_INDEX: join(cells, INDEX_FILE) }),
    ...(lap === null ? {} : { DEMO_LAP: JSON.stringify(lap) }),
  };
}

export function buildWeb(extract = BUNDLED_EXTRACT): void {
  runStep('npx expo export --platform web --output-dir dist/web', localEnv(extract));
}
