import { fromGeojsonVt } from '@maplibre/vt-pbf';
import GeoJSONVT, { type LegacyFeature } from 'geojson-vt';
import { gzipSync } from 'node:zlib';
import { zxyToTileId } from 'pmtiles';

import { ROADS_LAYER } from '@/domain/map/basemap';

import { cellsAt, type Cell } from './cells';
import type { OnProgress, Road } from './readRoads';
import { MAX_ZOOM, MIN_ZOOM } from './roadKinds';
import type { Tile } from './writeArchive';

const EXTENT = 4096;
const QUARTERS = [
  [0, 0],
  [0, 1],
  [1, 0],
  [1, 1],
] as const;

/** Within a tile, lines with the same fields become one feature, which stores those fields once. */
function mergeAlike(features: LegacyFeature[]): LegacyFeature[] {
  const merged = new Map<string, LegacyFeature & { type: 2 | 3 }>();
  for (const feature of features) {
    if (feature.type === 1) continue;
    const key = JSON.stringify(feature.tags);
    const alike = merged.get(key);
    if (alike) alike.geometry.push(...feature.geometry);
    else merged.set(key, feature);
  }
  return [...merged.values()];
}

function cutCell(cell: Cell, zoom: number): Tile[] {
  const index = new GeoJSONVT(
    { type: 'FeatureCollection', features: cell.features },
    // Its top zoom is not simplified, which suits only the zoom that the gauge magnifies.
    { maxZoom: MAX_ZOOM, indexMaxZoom: 0, extent: EXTENT, tolerance: 4 },
  );

  function tilesUnder(z: number, x: number, y: number): Tile[] {
    if (!index.getTileRaw(z, x, y)) return [];
    if (z < zoom) return QUARTERS.flatMap(([dx, dy]) => tilesUnder(z + 1, 2 * x + dx, 2 * y + dy));
    const features = mergeAlike(index.getTile(z, x, y)?.features ?? []);
    if (features.length === 0) return [];
    const bytes = fromGeojsonVt({ [ROADS_LAYER]: { features } }, { version: 2, extent: EXTENT });
    // A copy, since each result of gzipSync holds on to a 16 KB buffer.
    return [{ id: zxyToTileId(z, x, y), zoom, bytes: Uint8Array.from(gzipSync(bytes)) }];
  }
  return tilesUnder(cell.z, cell.x, cell.y);
}

export function cutTiles(roads: Road[], progress: OnProgress): Tile[] {
  const zooms = MAX_ZOOM - MIN_ZOOM + 1;
  return Array.from({ length: zooms }, (_, step) =>
    cellsAt(MIN_ZOOM + step, roads).flatMap((cell, index, { length }) => {
      const tiles = cutCell(cell, MIN_ZOOM + step);
      progress('Cutting tiles', (step + (index + 1) / length) / zooms);
      return tiles;
    }),
  ).flat();
}
