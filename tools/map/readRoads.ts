import type { Position } from 'geojson';
import { statSync } from 'node:fs';

import type { LatLng } from '@/domain/geo/geo';
import { itemAt } from '@/lib/math';

import { readOsm } from '../osm/readOsm';
import { joinWays } from './joinWays';
import { NodePlaces } from './nodePlaces';
import { roadKindOf, type RoadKind } from './roadKinds';

const MAX_EXTRACT_MB = 300;
const MAX_ROAD_POINTS = 5_000_000;
const LARGER_TOOL =
  'Cut a region of that size from a Protomaps build with `pmtiles extract`: see docs/maps.md.';

export type OnProgress = (step: string, share: number) => void;

/** All the lines that share one set of fields. */
export interface Road extends RoadKind {
  lines: Position[][];
}

interface WayGroup extends RoadKind {
  ways: number[][];
}

export const pointsOf = (line: Position[]): LatLng[] =>
  line.map((position) => ({ lng: itemAt(position, 0), lat: itemAt(position, 1) }));

function readWays(path: string, progress: OnProgress): { groups: WayGroup[]; nodeIds: Float64Array } {
  const groups = new Map<string, WayGroup>();
  const nodeIds = new Float64Array(MAX_ROAD_POINTS);
  let count = 0;
  readOsm(path, {
    way(way) {
      const kind = roadKindOf(way.tags);
      if (!kind || way.nodeIds.length < 2) return;
      if (count + way.nodeIds.length > MAX_ROAD_POINTS)
        throw new Error(`${path} has over ${MAX_ROAD_POINTS / 1e6} million road points. ${LARGER_TOOL}`);
      nodeIds.set(way.nodeIds, count);
      count += way.nodeIds.length;
      const key = JSON.stringify(kind);
      const group = groups.get(key) ?? { ...kind, ways: [] };
      group.ways.push(way.nodeIds);
      groups.set(key, group);
    },
    progress: (share) => progress('Reading roads', share),
  });
  return { groups: [...groups.values()], nodeIds: nodeIds.subarray(0, count) };
}

/** A line breaks at a missing node, since a straight cut across the gap would be a road that isn't there. */
function placedStretches(nodeIds: number[], places: NodePlaces): Position[][] {
  let stretch: Position[] = [];
  const stretches = [stretch];
  for (const id of nodeIds) {
    const position = places.positionOf(id);
    if (position) stretch.push(position);
    else if (stretch.length > 0) stretches.push((stretch = []));
  }
  return stretches.filter(({ length }) => length > 1);
}

/** Reads the file twice, so that only the nodes of roads are ever kept. */
export function readRoads(path: string, progress: OnProgress): Road[] {
  if ((statSync(path, { throwIfNoEntry: false })?.size ?? 0) > MAX_EXTRACT_MB * 1e6)
    throw new Error(`${path} is over ${MAX_EXTRACT_MB} MB. ${LARGER_TOOL}`);

  const { groups, nodeIds } = readWays(path, progress);
  if (groups.length === 0) throw new Error(`${path} has no roads for cars.`);
  const places = new NodePlaces(nodeIds);
  readOsm(path, {
    node: (node) => places.offer(node),
    progress: (share) => progress('Placing roads', share),
  });

  const roads = groups
    .map(({ ways, ...kind }) => ({
      ...kind,
      lines: joinWays(ways).flatMap((line) => placedStretches(line, places)),
    }))
    .filter(({ lines }) => lines.length > 0);
  if (roads.length === 0)
    throw new Error(`${path} has roads but lacks their nodes. Extract it again with the nodes included.`);
  return roads;
}
