import { statSync } from 'node:fs';

import { PbfReader } from 'pbf';

import { Fault, messageOf } from '@/lib/fault';

import { osmBlocks } from './osmBlocks';
import { ElementBlock, type OsmListeners } from './osmElements';

const LOCATIONS_ON_WAYS = 'LocationsOnWays';
const UNDERSTOOD_FEATURES = ['OsmSchema-V0.6', 'DenseNodes', LOCATIONS_ON_WAYS];

interface OsmHeader {
  /** Written by `osmium add-locations-to-ways`, which drops the nodes that have no tags. */
  hasLocationsOnWays: boolean;
  dataTime?: Date;
}

function readHeader(bytes: Uint8Array): OsmHeader {
  const required: string[] = [];
  const optional: string[] = [];
  let dataTime: Date | undefined;
  const pbf = new PbfReader(bytes);
  for (let field; (field = pbf.nextField());) {
    if (field === 4) required.push(pbf.readString());
    else if (field === 5) optional.push(pbf.readString());
    else if (field === 32) dataTime = new Date(pbf.readVarint() * 1000);
  }
  const unknown = required.find((feature) => !UNDERSTOOD_FEATURES.includes(feature));
  if (unknown === 'HistoricalInformation')
    throw new Fault('input', 'it holds edit history. Reduce it with `osmium time-filter`.');
  if (unknown !== undefined) throw new Fault('input', `it needs a reader that knows "${unknown}".`);
  return { hasLocationsOnWays: [...required, ...optional].includes(LOCATIONS_ON_WAYS), dataTime };
}

/** Runs a step of reading, and words its failure. */
function reading<T>(path: string, step: () => T): T {
  try {
    return step();
  } catch (error) {
    const isWorded = error instanceof Fault || (error instanceof Error && 'syscall' in error);
    const cause = isWorded ? error.message : `it is damaged (${messageOf(error)}).`;
    throw new Fault('input', `Can't read ${path}: ${cause}`, { cause: error });
  }
}

/** Reads an .osm.pbf file's header, and checks that no block is cut short, without unpacking the rest. */
export function checkOsm(path: string): OsmHeader {
  return reading(path, () => {
    const stats = statSync(path, { throwIfNoEntry: false });
    if (!stats?.isFile()) throw new Fault('input', stats ? 'it is not a file.' : 'there is no such file.');
    let header: OsmHeader = { hasLocationsOnWays: false };
    for (const { type, unpack } of osmBlocks(path)) if (type === 'OSMHeader') header = readHeader(unpack());
    return header;
  });
}

/** Streams the nodes and ways of an .osm.pbf file to the listeners, in the file's order. */
export function readOsm(
  path: string,
  listeners: OsmListeners & { progress?: (share: number) => void },
): void {
  if (checkOsm(path).hasLocationsOnWays && listeners.way)
    throw new Fault(
      'input',
      `Can't use ${path}: \`osmium add-locations-to-ways\` has dropped its nodes. Use the extract that it was made from.`,
    );
  for (const { type, unpack, share } of osmBlocks(path)) {
    if (type !== 'OSMData') continue;
    const { nodes, ways } = reading(path, () => new ElementBlock(unpack()).decode(listeners));
    for (const node of nodes) listeners.node?.(node);
    for (const way of ways) (listeners.way ?? listeners.locatedWay)?.(way);
    listeners.progress?.(share);
  }
}
