import fc from 'fast-check';

import { chunkSchema, ChunkWriter, readChunks } from '../chunk';

const steps = (min: number, max: number, each: number) =>
  fc.integer({ min, max }).map((count) => count / each);
const sample = fc.record({
  t: fc.integer({ min: 0, max: 2 ** 31 - 1 }).map((seconds) => seconds * 1000),
  lat: steps(-90e6, 90e6, 1e6),
  lng: steps(-180e6, 180e6, 1e6),
  speedKmh: steps(0, 4500, 10),
  accuracyM: steps(0, 500, 10),
  rpm: fc.nat(12_000),
});

test('any points survive the way through JSON', () => {
  fc.assert(
    fc.property(fc.array(sample), (samples) => {
      const writer = new ChunkWriter();
      samples.forEach((each) => writer.add(each));
      const chunk = chunkSchema.parse(JSON.parse(JSON.stringify(writer.chunk)));
      expect(readChunks('id', [chunk])).toMatchObject(samples);
    }),
    { seed: 7 },
  );
});

test.each([[{}], [[1, 2, 3]], [[0, 0, 0, 0, 0, null]], [[0, 91e6, 0, 0, 0, 0]], [[9e15, 0, 0, 0, 0, 0]]])(
  '%j is no chunk',
  (damaged) => expect(chunkSchema.safeParse(damaged).success).toBe(false),
);
