import { mkdirSync, renameSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { parseArgs } from 'node:util';

import { sizeText } from '@/domain/map/region';

import { ROOT, runCommand, typedPath } from '../command';
import { buildRegion } from './buildRegion';
import type { OnProgress } from './readRoads';

const BUNDLED_REGION = join(ROOT, 'assets/maps/bundled.pmtiles');
const USAGE = 'Usage: npm run map -- REGION.osm.pbf [--out REGION.pmtiles]';
const PROGRESS_MS = 1000;

/** A line a second, and one as each step ends. */
function progressLines(): OnProgress {
  let printedAt = Date.now();
  return (step, share) => {
    if (share < 1 && Date.now() - printedAt < PROGRESS_MS) return;
    printedAt = Date.now();
    console.log(`${step}: ${Math.floor(share * 100)}%`);
  };
}

runCommand(() => {
  const { values, positionals } = parseArgs({ allowPositionals: true, options: { out: { type: 'string' } } });
  const [input, extra] = positionals;
  if (input === undefined || extra !== undefined) throw new Error(USAGE);
  const out = values.out === undefined ? BUNDLED_REGION : typedPath(values.out);
  if (out === typedPath(input)) throw new Error(`--out would overwrite ${input}. Name a .pmtiles file.`);

  const region = buildRegion(typedPath(input), progressLines());
  mkdirSync(dirname(out), { recursive: true });
  // A run that is stopped part-way leaves the old region whole.
  writeFileSync(`${out}.part`, region);
  renameSync(`${out}.part`, out);
  console.log(`Wrote ${out} (${sizeText(region.length)})`);
});
