import { closeSync, fstatSync, openSync, readSync } from 'node:fs';
import { inflateSync } from 'node:zlib';

import { PbfReader } from 'pbf';

import { Fault } from '@/lib/fault';

// The format's own limits.
const MAX_HEADER_BYTES = 64 * 1024;
const MAX_BLOCK_BYTES = 32 * 1024 * 1024;

const OTHER_COMPRESSIONS: Record<number, string> = { 4: 'LZMA', 5: 'bzip2', 6: 'LZ4', 7: 'zstd' };
const CONVERT = '`osmium cat FILE -o REGION.osm.pbf`';
const NOT_OSM = `it is not an .osm.pbf file. Convert OpenStreetMap XML with ${CONVERT}.`;

interface OsmBlock {
  type: string;
  /** Reads the block's data. Call it before taking the next block. */
  unpack: () => Uint8Array;
  /** How much of the file has been read, from 0 to 1. */
  share: number;
}

function readBlockHeader(bytes: Uint8Array): { type: string; size: number } {
  const header = { type: '', size: 0 };
  const pbf = new PbfReader(bytes);
  for (let field; (field = pbf.nextField());) {
    if (field === 1) header.type = pbf.readString();
    else if (field === 3) header.size = pbf.readVarint();
  }
  return header;
}

function unpack(blob: Uint8Array): Uint8Array {
  const pbf = new PbfReader(blob);
  for (let field; (field = pbf.nextField());) {
    if (field === 1) return pbf.readBytes();
    if (field === 3) return inflateSync(pbf.readBytes(), { maxOutputLength: MAX_BLOCK_BYTES });
    const compression = OTHER_COMPRESSIONS[field];
    if (compression) throw new Fault('input', `it is packed with ${compression}. Repack it with ${CONVERT}.`);
  }
  throw new Error('a block has no data');
}

/** The blocks of an .osm.pbf file, with one in memory at a time. */
export function* osmBlocks(path: string): Generator<OsmBlock> {
  const file = openSync(path, 'r');
  try {
    const { size } = fstatSync(file);
    let offset = 0;
    /** Steps over some bytes, and gives a way to read them. */
    const pass = (length: number): (() => Buffer) => {
      const start = offset;
      if ((offset += length) > size) throw new Fault('input', 'it is cut short. Download it again.');
      return () => {
        const bytes = Buffer.allocUnsafe(length);
        readSync(file, bytes, 0, length, start);
        return bytes;
      };
    };
    const take = (length: number): Buffer => pass(length)();

    if (size === 0) throw new Fault('input', 'it is empty.');
    if (!take(Math.min(size, 32)).includes('OSMHeader')) throw new Fault('input', NOT_OSM);
    for (offset = 0; offset < size;) {
      const headerSize = take(4).readUInt32BE();
      if (headerSize > MAX_HEADER_BYTES) throw new Error('a block header is too long');
      const header = readBlockHeader(take(headerSize));
      if (header.size > MAX_BLOCK_BYTES) throw new Error('a block is too long');
      const blob = pass(header.size);
      yield { type: header.type, unpack: () => unpack(blob()), share: offset / size };
    }
  } finally {
    closeSync(file);
  }
}
