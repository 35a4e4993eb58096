import { join } from 'node:path';

import { INDEX_FILE } from '@/domain/map/cellIndex';

import { ROOT } from '../command';
import { MAPS_PATH } from '../map/serveCells';
import { runStep } from '../programs';
import { BUNDLED_EXTRACT } from '../routing/routingHandler';
import { localCells } from './area';

export const WEB_DIR = join(ROOT, 'dist/web');
export const ROUTING_PATH = '/routing';

/** Builds the browser app. Endpoints that the owner hasn't set point at the server that serves it. */
export function buildWeb(extract = BUNDLED_EXTRACT): void {
  const cells = localCells(extract);
  runStep('npx expo export --platform web --output-dir dist/web', {
    ...(process.env.ROUTING_URL ? {} : { ROUTING_KIND: 'valhalla', ROUTING_URL: ROUTING_PATH }),
    ...(process.env.SEARCH_URL ? {} : { SEARCH_KIND: 'photon', SEARCH_URL: ROUTING_PATH }),
    ...(cells === null ? {} : { MAPS_URL: MAPS_PATH, MAPS_INDEX: join(cells, INDEX_FILE) }),
  });
}
