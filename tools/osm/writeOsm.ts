import { deflateSync } from 'node:zlib';

import { PbfWriter } from 'pbf';

import type { OsmNode, OsmTags, OsmWay } from './osmElements';

export interface OsmElements {
  nodes?: (Omit<OsmNode, 'tags'> & { tags?: OsmTags })[];
  ways?: OsmWay[];
  /** Nodes one by one, as few tools write them. */
  plainNodes?: boolean;
}

const ZLIB_FIELD = 3;

function message(write: (pbf: PbfWriter) => void): Uint8Array {
  const pbf = new PbfWriter();
  write(pbf);
  return pbf.finish();
}

export function fileBlock(type: string, data: Uint8Array, compressionField = ZLIB_FIELD): Buffer {
  const blob = message((pbf) => {
    pbf.writeVarintField(2, data.length);
    pbf.writeBytesField(compressionField, deflateSync(data, { level: 1 }));
  });
  const header = message((pbf) => {
    pbf.writeStringField(1, type);
    pbf.writeVarintField(3, blob.length);
  });
  return Buffer.concat([Buffer.from([0, 0, 0, header.length]), header, blob]);
}

/** The start of an .osm.pbf file that is made up for a test or a benchmark. */
export function headerBlock(features = ['OsmSchema-V0.6', 'DenseNodes']): Buffer {
  return fileBlock(
    'OSMHeader',
    message((pbf) => features.forEach((feature) => pbf.writeStringField(4, feature))),
  );
}

const deltas = (values: number[]): number[] => values.map((value, index) => value - (values[index - 1] ?? 0));
const units = (degrees: number): number => Math.round(degrees * 1e7);

export function dataBlock({ nodes = [], ways = [], plainNodes = false }: OsmElements): Buffer {
  const strings = new Map([['', 0]]);
  const code = (text = ''): number => strings.get(text) ?? strings.set(text, strings.size).size - 1;
  const writeTags = (pbf: PbfWriter, tags: OsmTags = {}): void => {
    pbf.writePackedVarint(2, Object.keys(tags).map(code));
    pbf.writePackedVarint(3, Object.values(tags).map(code));
  };
  const group = message((out) => {
    const element = (field: number, write: (pbf: PbfWriter) => void): void =>
      out.writeBytesField(field, message(write));
    if (plainNodes)
      for (const { id, lat, lng, tags } of nodes)
        element(1, (pbf) => {
          pbf.writeSVarintField(1, id);
          writeTags(pbf, tags);
          pbf.writeSVarintField(8, units(lat));
          pbf.writeSVarintField(9, units(lng));
        });
    else if (nodes.length > 0)
      element(2, (pbf) => {
        const pairs: number[] = [];
        for (const { tags = {} } of nodes) {
          for (const key in tags) pairs.push(code(key), code(tags[key]));
          pairs.push(0);
        }
        pbf.writePackedSVarint(1, deltas(nodes.map(({ id }) => id)));
        pbf.writePackedSVarint(8, deltas(nodes.map(({ lat }) => units(lat))));
        pbf.writePackedSVarint(9, deltas(nodes.map(({ lng }) => units(lng))));
        pbf.writePackedVarint(10, pairs);
      });
    for (const { id, nodeIds, tags } of ways)
      element(3, (pbf) => {
        pbf.writeVarintField(1, id);
        writeTags(pbf, tags);
        pbf.writePackedSVarint(8, deltas(nodeIds));
      });
  });
  const table = message((pbf) => strings.forEach((_, text) => pbf.writeStringField(1, text)));
  return fileBlock(
    'OSMData',
    message((pbf) => {
      pbf.writeBytesField(1, table);
      pbf.writeBytesField(2, group);
    }),
  );
}
