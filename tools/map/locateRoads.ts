import { appendFileSync } from 'node:fs';
import { join, resolve } from 'node:path';

import { osmium } from '../osm/osmium';
import { readOsm } from '../osm/readOsm';
import type { OnProgress } from './progress';
import { DRIVABLE_HIGHWAYS } from './roadKinds';
import { TOWN_KINDS } from './towns';

/** osmium keeps a set of ids as a bitmap, in pages of this many that take `getid` 8 MB each. */
const PAGE_IDS = 2 ** 25;
const PAGES_A_PASS = 72;
const WAITING_IDS = 100_000;

/** Lists the nodes of some ways in as many files as it takes for each to need few pages. */
function listNodes(waysPath: string, folder: string): string[] {
  const passOfPage = new Map<number, number>();
  const passes: number[][] = [];
  const fileOf = (pass: number): string => `ids-${pass}.txt`;
  const flush = (ids: number[], pass: number): void =>
    appendFileSync(join(folder, fileOf(pass)), `${ids.splice(0).join('\n')}\n`);

  readOsm(waysPath, {
    way({ nodeIds }) {
      // osmium matches an editor's negative ids by their size.
      for (const id of nodeIds.map(Math.abs)) {
        const page = Math.floor(id / PAGE_IDS);
        const pass = passOfPage.get(page) ?? Math.floor(passOfPage.size / PAGES_A_PASS);
        passOfPage.set(page, pass);
        const ids = (passes[pass] ??= []);
        if (ids.push(id) >= WAITING_IDS) flush(ids, pass);
      }
    },
  });
  passes.forEach(flush);
  return passes.map((_, pass) => fileOf(pass));
}

/**
 * Has osmium write a file in `folder` with an extract's towns, and its roads with their locations. `tags-filter`
 * could fetch the nodes itself, but today's ids make its bitmap 1.6 GB for any country, so they come in passes.
 */
export function locateRoads(osmPath: string, folder: string, progress: OnProgress): string {
  const extract = resolve(osmPath);
  const wanted = [`w/highway=${DRIVABLE_HIGHWAYS.join()}`, `n/place=${TOWN_KINDS.join()}`];
  progress('Finding roads', 0);
  osmium(folder, 'ways.pbf', 'tags-filter', '--omit-referenced', extract, ...wanted);

  const nodeFiles = listNodes(join(folder, 'ways.pbf'), folder).map((ids, pass, { length }) => {
    progress('Finding roads', (pass + 1) / (length + 2));
    osmium(folder, `${ids}.pbf`, 'getid', extract, '--id-file', ids);
    return `${ids}.pbf`;
  });
  const options = ['--ignore-missing-nodes', '--index-type=sparse_file_array,locations'];
  osmium(folder, 'roads.pbf', 'add-locations-to-ways', ...nodeFiles, 'ways.pbf', ...options);
  progress('Finding roads', 1);
  return join(folder, 'roads.pbf');
}
