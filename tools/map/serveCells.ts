import { createHash } from 'node:crypto';
import { existsSync, readFileSync, statSync } from 'node:fs';
import type { RequestListener } from 'node:http';
import { join } from 'node:path';

import sirv from 'sirv';

import { INDEX_FILE, INDEX_FORMAT, parseCellIndex } from '@/domain/map/cellIndex';

import { ROOT } from '../command';
import { checkOsm } from '../osm/readOsm';
import { buildCells, writeIndex } from './buildCells';
import { progressLines } from './progress';

export const MAPS_PATH = '/maps';

/** The folder of an extract's cells. They are cut once for each version of the file. */
export function cellsFolderOf(osmPath: string): string {
  checkOsm(osmPath);
  const { size, mtimeMs } = statSync(osmPath);
  const key = createHash('sha256').update([osmPath, size, mtimeMs, INDEX_FORMAT].join()).digest('hex');
  const folder = join(ROOT, 'dist/cells', key.slice(0, 16));
  const index = join(folder, INDEX_FILE);
  // The app goes by the newest index that it has seen, which may be that of another extract.
  if (existsSync(index)) writeIndex(folder, parseCellIndex(readFileSync(index, 'utf8')).cells);
  else buildCells(osmPath, folder, { progress: progressLines() });
  return folder;
}

/** Serves a folder of cells as a static host would, to pages of any origin. */
export function cellsHost(folder: string): RequestListener {
  return sirv(folder, {
    // Looks at the disk for each request, since the folder may be built again meanwhile.
    dev: true,
    setHeaders: (response) => response.setHeader('Access-Control-Allow-Origin', '*'),
  });
}
