import { FixReader } from '../fixReader';

const NOW = 1_800_000_000_000;
const position = (coords, timestamp = NOW) => ({
  coords: { latitude: 60, longitude: 25, speed: 10, heading: 90, accuracy: 5, ...coords },
  timestamp,
});

test.each([
  ['iOS', { speed: -1, heading: -1 }, { speedMps: null, headingDeg: null }],
  ['Android', { speed: 0, heading: 0, accuracy: 0 }, { speedMps: 0, headingDeg: 0, accuracyM: null }],
  ['a browser', { speed: null, heading: NaN }, { speedMps: null, headingDeg: null }],
  ['a car going north', { heading: 0 }, { speedMps: 10, headingDeg: 0 }],
])('reads the missing values of %s', (_platform, coords, fix) => {
  expect(new FixReader().read(position(coords), 0, NOW)).toMatchObject(fix);
});

test('a position that comes by both the watch and the task counts once', () => {
  const reader = new FixReader();
  expect(reader.read(position({}), 0, NOW + 300)).toMatchObject({ ageMs: 300 });
  expect(reader.read(position({}), 20, NOW + 320)).toBeNull();
});

test('a cached first fix and a batch keep their ages', () => {
  const reader = new FixReader();
  const ages = [600_000, 9000, 8000].map((ageMs) => reader.read(position({}, NOW - ageMs), 0, NOW).ageMs);
  expect(ages).toEqual([600_000, 9000, 8000]);
});

describe.each([-3_600_000, -8000, 2500, 8000, 3_600_000])('a phone clock that is %i ms wrong', (errorMs) => {
  const agesOf = (arrivals: [madeT: number, t: number][]) => {
    const reader = new FixReader();
    return arrivals.map(([madeT, t]) => reader.read(position({}, NOW + madeT), t, NOW + t + errorMs).ageMs);
  };

  test.each([100, 200, 1000])('makes no live fix stale, at %i ms a fix', (everyMs) => {
    const ages = agesOf(Array.from({ length: 30 }, (_, n) => [n * everyMs, n * everyMs + 10 * (n % 3)]));
    expect(Math.max(...ages.slice(1))).toBeLessThan(50);
  });

  test('leaves a batch its ages', () => {
    const batch = [10_000, 20_000, 30_000].map((madeT): [number, number] => [madeT, 30_000]);
    expect(agesOf([[0, 0], [1000, 1000], ...batch]).slice(2)).toEqual([20_000, 10_000, 0]);
  });
});
