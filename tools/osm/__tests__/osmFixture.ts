import { mkdtempSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { dataBlock, headerBlock, type OsmElements } from '../writeOsm';

export interface Extract extends OsmElements {
  features?: string[];
}

export const osmBytes = (extract: Extract) =>
  Buffer.concat([headerBlock(extract.features), dataBlock(extract)]);

export function tempFile(bytes: Uint8Array | string, name = 'test-town.osm.pbf') {
  const path = join(mkdtempSync(join(tmpdir(), 'osm-')), name);
  writeFileSync(path, bytes);
  return path;
}

/** An extract in which each street runs east for 300 m, 60 m north of the one before. */
export function streetsAt({ lat, lng }: { lat: number; lng: number }, names: string[]): Extract {
  const eastDeg = 0.00135 / Math.cos((lat * Math.PI) / 180);
  return {
    nodes: names.flatMap((_, row) =>
      [-1, 1].map((side) => ({
        id: 10 * row + 2 + side,
        lat: lat + row * 0.00054,
        lng: lng + side * eastDeg,
      })),
    ),
    ways: names.map((name, row) => ({
      id: row + 1,
      nodeIds: [10 * row + 1, 10 * row + 3],
      tags: { highway: 'residential', name },
    })),
  };
}
