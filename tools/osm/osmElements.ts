import { PbfReader } from 'pbf';

import type { LatLng } from '@/domain/geo/geo';
import { itemAt } from '@/lib/math';

export type OsmTags = Readonly<Record<string, string | undefined>>;

export interface OsmNode extends LatLng {
  id: number;
  tags: OsmTags;
}

export interface OsmWay {
  id: number;
  /** An extract may name nodes that it doesn't hold. */
  nodeIds: number[];
  tags: OsmTags;
}

export interface LocatedWay extends OsmWay {
  /** Empty unless the file has locations on ways. Null for a node that the extract lacked. */
  locations: (LatLng | null)[];
}

/** A kind of element with no listener is not decoded. */
export interface OsmListeners {
  node?: (node: OsmNode) => void;
  way?: (way: OsmWay) => void;
  /** In place of `way`, for a reader that doesn't look the nodes up. */
  locatedWay?: (way: LocatedWay) => void;
}

const NO_TAGS: OsmTags = Object.freeze({});
const NANODEGREES = 1e9;

function undoDeltas(values: number[]): number[] {
  let sum = 0;
  return values.map((delta) => (sum += delta));
}

/** Decodes a PrimitiveBlock. Field numbers are those of osmformat.proto. */
export class ElementBlock {
  private readonly strings: string[] = [];
  private readonly groups: Uint8Array[] = [];
  private granularity = 100;
  private latOffset = 0;
  private lngOffset = 0;

  constructor(bytes: Uint8Array) {
    const pbf = new PbfReader(bytes);
    for (let field; (field = pbf.nextField());) {
      if (field === 1) pbf.readMessage((_field, strings) => strings.push(pbf.readString()), this.strings);
      else if (field === 2) this.groups.push(pbf.readBytes());
      else if (field === 17) this.granularity = pbf.readVarint();
      else if (field === 19) this.latOffset = pbf.readVarint(true);
      else if (field === 20) this.lngOffset = pbf.readVarint(true);
    }
  }

  /** The elements of the kinds that have a listener. */
  decode({ node, way, locatedWay }: OsmListeners): { nodes: OsmNode[]; ways: LocatedWay[] } {
    const nodes: OsmNode[] = [];
    const ways: LocatedWay[] = [];
    for (const group of this.groups) {
      const pbf = new PbfReader(group);
      for (let field; (field = pbf.nextField());) {
        if (field === 1 && node) nodes.push(this.readNode(pbf));
        else if (field === 2 && node) this.readDenseNodes(pbf, nodes);
        else if (field === 3 && (way || locatedWay)) ways.push(this.readWay(pbf));
      }
    }
    return { nodes, ways };
  }

  private locationAt(lat: number, lng: number): LatLng {
    return {
      lat: (this.latOffset + this.granularity * lat) / NANODEGREES,
      lng: (this.lngOffset + this.granularity * lng) / NANODEGREES,
    };
  }

  private nodeAt(id: number, latUnits: number, lngUnits: number, tags: OsmTags): OsmNode {
    const { lat, lng } = this.locationAt(latUnits, lngUnits);
    return { id, lat, lng, tags };
  }

  private tagsOf(keys: number[], values: number[]): OsmTags {
    const tags: Record<string, string> = {};
    keys.forEach((key, index) => {
      tags[itemAt(this.strings, key)] = itemAt(this.strings, itemAt(values, index));
    });
    return tags;
  }

  private readNode(pbf: PbfReader): OsmNode {
    const end = pbf.readVarint() + pbf.pos;
    const keys: number[] = [];
    const values: number[] = [];
    let [id, lat, lng] = [0, 0, 0];
    for (let field; (field = pbf.nextField(end));) {
      if (field === 1) id = pbf.readSVarint();
      else if (field === 2) pbf.readPackedVarint(keys);
      else if (field === 3) pbf.readPackedVarint(values);
      else if (field === 8) lat = pbf.readSVarint();
      else if (field === 9) lng = pbf.readSVarint();
    }
    return this.nodeAt(id, lat, lng, this.tagsOf(keys, values));
  }

  private readDenseNodes(pbf: PbfReader, nodes: OsmNode[]): void {
    const end = pbf.readVarint() + pbf.pos;
    let [ids, lats, lngs, pairs]: [number[], number[], number[], number[]] = [[], [], [], []];
    for (let field; (field = pbf.nextField(end));) {
      if (field === 1) ids = undoDeltas(pbf.readPackedSVarint());
      else if (field === 8) lats = undoDeltas(pbf.readPackedSVarint());
      else if (field === 9) lngs = undoDeltas(pbf.readPackedSVarint());
      else if (field === 10) pairs = pbf.readPackedVarint();
    }
    // Keys and values alternate, and a 0 ends each node's share of them.
    let at = 0;
    ids.forEach((id, index) => {
      const keys: number[] = [];
      const values: number[] = [];
      for (; pairs[at]; at += 2) {
        keys.push(itemAt(pairs, at));
        values.push(itemAt(pairs, at + 1));
      }
      at++;
      const tags = keys.length > 0 ? this.tagsOf(keys, values) : NO_TAGS;
      nodes.push(this.nodeAt(id, itemAt(lats, index), itemAt(lngs, index), tags));
    });
  }

  private readWay(pbf: PbfReader): LocatedWay {
    const end = pbf.readVarint() + pbf.pos;
    const keys: number[] = [];
    const values: number[] = [];
    let [nodeIds, lats, lngs]: [number[], number[], number[]] = [[], [], []];
    let id = 0;
    for (let field; (field = pbf.nextField(end));) {
      if (field === 1) id = pbf.readVarint(true);
      else if (field === 2) pbf.readPackedVarint(keys);
      else if (field === 3) pbf.readPackedVarint(values);
      else if (field === 8) nodeIds = undoDeltas(pbf.readPackedSVarint());
      else if (field === 9) lats = undoDeltas(pbf.readPackedSVarint());
      else if (field === 10) lngs = undoDeltas(pbf.readPackedSVarint());
    }
    const locations = lats.map((lat, index) => {
      const location = this.locationAt(lat, itemAt(lngs, index));
      // osmium writes an unknown location as 214.7°.
      return Math.abs(location.lat) <= 90 ? location : null;
    });
    return { id, nodeIds, locations, tags: this.tagsOf(keys, values) };
  }
}
