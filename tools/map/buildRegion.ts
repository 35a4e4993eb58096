import { randomUUID } from 'node:crypto';
import { tmpdir } from 'node:os';
import { basename, join } from 'node:path';

import { regionNameOf } from '@/domain/map/region';

import { MAX_SQUARE_POINTS, packRegion } from './packRegion';
import { NO_PROGRESS } from './progress';
import { withRoads } from './readRoads';

/** The bytes of one .pmtiles region with all of the extract's drivable roads. */
export function buildRegion(osmPath: string, progress = NO_PROGRESS): Buffer {
  const folder = join(tmpdir(), `roads-${randomUUID()}`);
  return withRoads(osmPath, { zoom: 0, folder, progress }, ({ spill }) => {
    if (spill.points > MAX_SQUARE_POINTS)
      throw new Error(
        `${osmPath} has over ${MAX_SQUARE_POINTS / 1e6} million road points, too many for one file. Use --cells FOLDER.`,
      );
    const [world] = spill.read();
    const name = regionNameOf(basename(osmPath));
    const region = world && packRegion(world, name, (share) => progress('Cutting tiles', share));
    if (!region) throw new Error(`${osmPath} has no road long enough to draw.`);
    return region;
  });
}
