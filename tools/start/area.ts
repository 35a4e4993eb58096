import { parseArgs } from 'node:util';

import { typedPath } from '../command';
import { cellsFolderOf } from '../map/serveCells';
import { hasOsmium } from '../osm/osmium';
import { BUNDLED_EXTRACT } from '../routing/routingHandler';

/** The extract that the command line names, or the bundled one. */
export function typedExtract(): string {
  const [area, extra] = parseArgs({ allowPositionals: true }).positionals;
  if (extra !== undefined) throw new Error('Name one extract at most: npm start -- AREA.osm.pbf');
  return area === undefined ? BUNDLED_EXTRACT : typedPath(area);
}

/**
 * The folder of cells to serve beside an extract's routes. Null where the owner has a map host, and for the bundled
 * extract on a computer without osmium, since the app has those streets already.
 */
export function localCells(extract: string): string | null {
  const isNeedless = process.env.MAPS_URL || (extract === BUNDLED_EXTRACT && !hasOsmium());
  return isNeedless ? null : cellsFolderOf(extract);
}
