import { basename } from 'node:path';

import type { LatLng } from '@/domain/geo/geo';
import { ROADS_LAYER } from '@/domain/map/basemap';
import { boundsOf } from '@/domain/map/bounds';
import { regionNameOf } from '@/domain/map/region';

import { cutTiles } from './cutTiles';
import { pointsOf, readRoads, type OnProgress, type Road } from './readRoads';
import { MAX_ZOOM, MIN_ZOOM, type RoadFields } from './roadKinds';
import { writeArchive } from './writeArchive';

const FIELD_TYPES: Record<keyof RoadFields, string> = {
  kind: 'String',
  kind_detail: 'String',
  is_tunnel: 'Boolean',
  name: 'String',
  ref: 'String',
};

function* allPoints(roads: Road[]): Generator<LatLng> {
  for (const { lines } of roads) for (const line of lines) yield* pointsOf(line);
}

/** The bytes of a .pmtiles region with the extract's drivable roads. */
export function buildRegion(osmPath: string, progress: OnProgress = () => undefined): Buffer {
  const roads = readRoads(osmPath, progress);
  const tiles = cutTiles(roads, progress);
  if (tiles.length === 0) throw new Error(`${osmPath} has no road long enough to draw.`);
  return writeArchive(tiles, boundsOf(allPoints(roads)), {
    name: regionNameOf(basename(osmPath)),
    attribution: '© OpenStreetMap contributors, ODbL',
    vector_layers: [{ id: ROADS_LAYER, fields: FIELD_TYPES, minzoom: MIN_ZOOM, maxzoom: MAX_ZOOM }],
  });
}
