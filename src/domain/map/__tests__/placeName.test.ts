import fc from 'fast-check';

import {
  findBerth,
  fits,
  footprint,
  middleOf,
  readingAngle,
  runsInView,
  type NameRoom,
  type Spot,
} from '../placeName';

const VIEW = { width: 240, height: 240 };
const SIZE = { widthPx: 70, textPx: 13 };
const spots = (...pairs: [number, number][]): Spot[] => pairs.map(([x, y]) => ({ x, y }));
const isClear = ({ x, y }: Spot) => Math.hypot(x - 120, y - 120) < 108 && y < 160;
const roomWith = (...lines: Spot[][]): NameRoom => ({
  ...VIEW,
  isClear,
  taken: lines.flatMap((line) => runsInView(line, VIEW).flat()),
});

test('a placed name is whole, near level, and off the route', () => {
  const coordinate = fc.integer({ min: -200, max: 440 });
  const line = fc.array(fc.record({ x: coordinate, y: coordinate }), { minLength: 2, maxLength: 4 });
  let placed = 0;
  fc.assert(
    fc.property(line, line, (street, route) => {
      const room = roomWith(route);
      const berth = findBerth(runsInView(street, VIEW), SIZE, room);
      if (!berth) return;
      placed++;
      expect(Math.abs(readingAngle(berth.angle))).toBeLessThanOrEqual(Math.PI / 4);
      for (const spot of footprint(berth, SIZE)) {
        expect(isClear(spot)).toBe(true);
        expect(room.taken.some(({ x, y }) => Math.hypot(x - spot.x, y - spot.y) < SIZE.textPx / 2)).toBe(
          false,
        );
      }
    }),
    { seed: 3, numRuns: 400 },
  );
  expect(placed).toBeGreaterThan(20);
});

test("the route's own street is named beside it, on the side that is free", () => {
  const street = spots([900, 90], [-900, 90]);
  const berth = findBerth(runsInView(street, VIEW), SIZE, roomWith(street, spots([240, 75], [0, 75])));
  expect(middleOf(berth!, SIZE.textPx).y).toBeCloseTo(103);
});

test('a dual carriageway is named outside both halves', () => {
  const runs = [82, 96].flatMap((y) => runsInView(spots([300, y], [-60, y]), VIEW));
  const { y } = middleOf(findBerth(runs, SIZE, roomWith())!, SIZE.textPx);
  expect(Math.abs(y - 89)).toBeCloseTo(20);
});

test('a stub, a zigzag, a street under the speed and one that runs up the view get no name', () => {
  const zigzag = Array.from({ length: 12 }, (_, index) => ({ x: 20 * index, y: 60 + 50 * (index % 2) }));
  for (const street of [
    spots([100, 80], [125, 80]),
    zigzag,
    spots([0, 200], [240, 200]),
    spots([90, 0], [120, 240]),
  ])
    expect(findBerth(runsInView(street, VIEW), { ...SIZE, widthPx: 130 }, roomWith())).toBeNull();
});

test('text is never upside down, and a name goes when the map turns it on end', () => {
  for (let angle = -10; angle < 10; angle += 0.05) {
    expect(Math.cos(readingAngle(angle))).toBeGreaterThanOrEqual(0);
    expect(Math.sin(readingAngle(angle) - angle)).toBeCloseTo(0);
  }
  const at = { x: 120, y: 90 };
  expect([0.8, 1.2].map((angle) => fits({ at, angle }, SIZE, roomWith()))).toEqual([true, false]);
});
