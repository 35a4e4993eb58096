import fc from 'fast-check';
import { readFileSync } from 'node:fs';
import { gzipSync } from 'node:zlib';

import { Fault } from '@/lib/fault';

import { travel } from '../../geo/geo';
import { isSamePlace } from '../bounds';
import { chooseRegion } from '../chooseRegion';
import { inspectRegion } from '../inspectRegion';
import { regionNameOf, sizeText, type Region } from '../region';

const GOOD = readFileSync('assets/maps/bundled.pmtiles');

const inspect = (bytes: Uint8Array) =>
  inspectRegion({
    bytes: bytes.length,
    read: async (offset, length) => bytes.subarray(offset, offset + length),
  });
const withByte = (offset: number, value: number) => Buffer.from(GOOD).fill(value, offset, offset + 1);

function withMetadata(metadata: object) {
  const packed = gzipSync(JSON.stringify(metadata));
  const file = Buffer.concat([GOOD, packed]);
  file.writeBigUInt64LE(BigInt(GOOD.length), 24);
  file.writeBigUInt64LE(BigInt(packed.length), 32);
  return file;
}

describe('a region file', () => {
  test.each(['kind', 'pmap:kind'])('of the Protomaps basemap is taken, with the field %s', async (field) => {
    const layers = [{ id: 'water' }, { id: 'roads', fields: { [field]: 'String' } }];
    await expect(inspect(withMetadata({ vector_layers: layers }))).resolves.toMatchObject({ maxZoom: 14 });
  });

  test.each([
    ['empty', Buffer.alloc(0), /isn't a PMTiles map/],
    ['a web page', Buffer.from('<!doctype html><title>404</title>'), /isn't a PMTiles map/],
    ['an extract', readFileSync('assets/maps/helsinki.osm.pbf'), /raw OpenStreetMap data/],
    ['cut in its header', GOOD.subarray(0, 60), /cut short/],
    ['short of its last byte', GOOD.subarray(0, -1), /cut short/],
    ['of a later version', withByte(7, 4), /version 4/],
    ['of PNG tiles', withByte(99, 2), /raster tiles/],
    ['of MLT tiles', withByte(99, 6), /aren't MVT/],
    ['packed with Brotli', withByte(98, 3), /compression/],
    ['of low zooms', withByte(101, 8), /stops at zoom 8/],
    ['of OpenMapTiles', withMetadata({ vector_layers: [{ id: 'transportation' }] }), /unknown schema/],
    ['with no list of layers', withMetadata({}), /unknown schema/],
    ['with a broken directory', Buffer.from(GOOD).fill(7, 140, 150), /damaged/],
  ])('that is %s is refused with the cause', async (_kind, bytes, cause) => {
    await expect(inspect(bytes)).rejects.toThrow(cause);
  });

  test('with any header is taken with usable bounds, or refused in words', () =>
    fc.assert(
      fc.asyncProperty(fc.nat(126), fc.nat(255), async (offset, value) => {
        const result = await inspect(withByte(offset, value)).catch((error) => error);
        if (result instanceof Fault) return;
        expect(Math.abs(result.bounds.south)).toBeLessThanOrEqual(90);
        expect(Math.abs(result.bounds.north)).toBeLessThanOrEqual(90);
        expect(result.minZoom).toBeLessThanOrEqual(result.maxZoom);
      }),
      { seed: 4, numRuns: 600 },
    ));
});

describe('the choice of region', () => {
  const region = (id: string, west: number, south: number, east: number, north: number) =>
    ({ id, bounds: { west, south, east, north } }) as Region;
  const germany = region('germany', 5.9, 47.3, 15, 55);
  const france = region('france', -5, 42.3, 8.2, 51);
  const STRASBOURG = { lat: 48.58, lng: 7.75 };
  const onlyIn = (id: string) => async (asked: Region) => (asked.id === id ? 9000 : 0);

  test('goes by the data at the place where boxes overlap', async () => {
    await expect(chooseRegion([germany, france], [STRASBOURG], onlyIn('france'))).resolves.toEqual({
      region: france,
      covers: true,
    });
  });

  test('is no cover inside a box that has no tile there, or just outside one', async () => {
    const outside = travel({ lat: 55, lng: 10 }, 0, 300);
    const uncovered = { region: germany, covers: false };
    await expect(chooseRegion([germany], [STRASBOURG], onlyIn('france'))).resolves.toEqual(uncovered);
    await expect(chooseRegion([germany], [outside], onlyIn('germany'))).resolves.toEqual(uncovered);
  });

  test('reads nothing far from every region', async () => {
    const read = jest.fn();
    await expect(chooseRegion([germany], [{ lat: 0, lng: 0 }], read)).resolves.toMatchObject({
      region: null,
    });
    expect(read).not.toHaveBeenCalled();
  });

  test('neighbours are not the same place, and a rebuilt extract is', () => {
    expect(isSamePlace(germany.bounds, france.bounds)).toBe(false);
    expect(isSamePlace(germany.bounds, { ...germany.bounds, east: 15.02 })).toBe(true);
  });
});

test('names and sizes read plainly', () => {
  expect(['isle-of-man-latest.osm.pbf', 'köln_2.pmtiles', '.pmtiles'].map(regionNameOf)).toEqual([
    'Isle of man',
    'Köln 2',
    'Region',
  ]);
  expect([10, 999_600, 4.2e6, 1.14e9].map(sizeText)).toEqual(['1 KB', '1.0 MB', '4.2 MB', '1.1 GB']);
});
