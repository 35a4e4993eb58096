import { VectorTile } from '@mapbox/vector-tile';
import { PbfReader } from 'pbf';

import { openArchive } from '@/domain/map/archive';

export const open = (file: Buffer) =>
  openArchive(async (offset, length) => file.subarray(offset, offset + length));

export async function roadsIn(file: Buffer, [z, x, y] = [14, 8192, 8191]) {
  const tile = await open(file).getZxy(z, x, y);
  const layer = tile && new VectorTile(new PbfReader(tile.data)).layers.roads;
  return Array.from({ length: layer?.length ?? 0 }, (_, index) => layer!.feature(index).toGeoJSON(x, y, z));
}
