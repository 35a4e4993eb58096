import { tmpdir } from 'node:os';

import type { OsmNode, OsmWay } from '../osmElements';
import { readOsm } from '../readOsm';
import { fileBlock } from '../writeOsm';
import { osmBytes, tempFile } from './osmFixture';

const nodes = [
  { id: 12_000_000_001, lat: -33.8688197, lng: 151.2092955, tags: { name: '東京 "A"' } },
  { id: 7, lat: 0.0000001, lng: -0.1275, tags: {} },
];
const ways = [{ id: 3, nodeIds: [12_000_000_001, 7, 99], tags: { highway: 'primary' } }];
const GOOD = osmBytes({ nodes, ways });

function read(path: string) {
  const found = { nodes: [] as OsmNode[], ways: [] as OsmWay[] };
  readOsm(path, { node: (node) => found.nodes.push(node), way: (way) => found.ways.push(way) });
  return found;
}

test.each([false, true])('nodes and ways come back as written, with plainNodes %s', (plainNodes) => {
  expect(read(tempFile(osmBytes({ nodes, ways, plainNodes })))).toMatchObject({ nodes, ways });
});

test('a real extract reads whole', () => {
  const found = read('assets/maps/helsinki.osm.pbf');
  expect([found.nodes.length, found.ways.length]).toEqual([24_260, 5130]);
});

test.each([
  ['empty', '', /is empty/],
  ['XML', '<?xml version="1.0"?><osm version="0.6"></osm>', /not an \.osm\.pbf/],
  ['cut short', GOOD.subarray(0, -5), /cut short/],
  ['damaged', Buffer.from(GOOD).fill(1, GOOD.length - 30), /damaged/],
  ['packed with zstd', Buffer.concat([GOOD, fileBlock('OSMData', Buffer.alloc(4), 7)]), /packed with zstd/],
  ['without the nodes of its ways', osmBytes({ features: ['LocationsOnWays'] }), /dropped its nodes/],
  ['a history', osmBytes({ features: ['HistoricalInformation'] }), /edit history/],
])('a file that is %s is named with the cause', (_kind, bytes, cause) => {
  const path = tempFile(bytes);
  expect(() => read(path)).toThrow(cause);
  expect(() => read(path)).toThrow(path);
});

test('a missing file and a folder are told apart', () => {
  expect(() => read('nowhere.osm.pbf')).toThrow(/no such file/);
  expect(() => read(tmpdir())).toThrow(/not a file/);
});
