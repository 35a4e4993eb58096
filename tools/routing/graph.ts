import type { Actor, ValhallaConfig } from '@valhallajs/valhallajs';
import { execFile } from 'node:child_process';
import { createHash } from 'node:crypto';
import { createReadStream, existsSync } from 'node:fs';
import { mkdir, mkdtemp, rename, rm, writeFile } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { promisify } from 'node:util';

import type { DrivingSide } from '@/domain/guidance/route/route';
import { ROOT } from '../command';
import { worldwideBorder } from './country';

const CACHE = join(ROOT, 'dist/routing');
const PACKAGE = '@valhallajs/valhallajs';

async function runValhalla(...args: string[]): Promise<string> {
  const cli = join(dirname(require.resolve(PACKAGE)), 'bin/valhalla-cli.js');
  return (await promisify(execFile)(process.execPath, [cli, ...args])).stdout;
}

/** Valhalla's defaults, with every path moved from /data into `folder`. */
async function configFor(folder: string): Promise<string> {
  const defaults = await runValhalla('build_config', '--logging-type', '');
  const config = JSON.parse(
    defaults.replaceAll('"/data/valhalla', JSON.stringify(folder).slice(0, -1)),
  ) as ValhallaConfig;
  delete config.mjolnir.tile_extract;
  delete config.mjolnir.traffic_extract;
  return JSON.stringify(config);
}

async function buildTiles(pbfPath: string, side: DrivingSide, folder: string): Promise<void> {
  const [config, border] = [join(folder, 'config.json'), join(folder, 'border.osm')];
  await writeFile(config, await configFor(folder));
  await writeFile(border, worldwideBorder(side));
  await runValhalla('build_admins', '-c', config, border);
  await runValhalla('build_tiles', '-c', config, pbfPath);
  // The launcher exits with 0 when a signal kills the builder.
  if (!existsSync(join(folder, '2'))) throw new Error(`Valhalla found no roads in ${pbfPath}`);
}

/** A routing engine for an extract. Its graph is built once, and kept under the extract's hash. */
export async function openGraph(pbfPath: string, side: DrivingSide): Promise<Actor> {
  // Loaded late, since the package has binaries for only some computers.
  const valhalla = (await import(PACKAGE)) as typeof import('@valhallajs/valhallajs');
  const hash = createHash('sha256');
  for await (const bytes of createReadStream(pbfPath)) hash.update(bytes);
  const folder = join(CACHE, `${valhalla.VALHALLA_VERSION}-${side}-${hash.digest('hex').slice(0, 16)}`);

  if (!existsSync(folder)) {
    process.stderr.write('Building the road graph…\n');
    await mkdir(CACHE, { recursive: true });
    const draft = await mkdtemp(`${folder}-draft`);
    try {
      await buildTiles(pbfPath, side, draft);
      if (!existsSync(folder)) await rename(draft, folder);
    } finally {
      await rm(draft, { recursive: true, force: true });
    }
  }
  return new valhalla.Actor(await configFor(folder));
}
