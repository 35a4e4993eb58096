import fc from 'fast-check';

import { ENGINES } from '@/domain/engines/catalog';
import { speedToKmh } from '@/lib/units';

import { marksOf, redShare, rpmScale, shownSpeed, speedScale } from '../scale';

const numerals = (marks) => marks.flatMap((mark) => mark.numeral ?? []);

test("the speed scale runs to the maximum, in the driver's unit", () => {
  expect(numerals(marksOf(speedScale(240, null, 'kmh'), 4, 2))).toEqual(['0', '60', '120', '180', '240']);
  expect(numerals(marksOf(speedScale(240, null, 'mph'), 4, 2))).toEqual(['0', '40', '80', '149']);
  expect(numerals(marksOf(speedScale(180, null, 'kmh'), 4, 2))).toEqual(['0', '60', '120', '180']);
});

test('a maximum typed in mph keeps its last numeral', () => {
  for (let mph = 40; mph <= 240; mph += 20) {
    const last = marksOf(speedScale(speedToKmh(mph, 'mph'), null, 'mph'), 12, 1).at(-1);
    expect(last).toMatchObject({ numeral: String(mph), share: 1 });
  }
});

test('the limit is marked where the needle will stand at that speed, if it is on the scale', () => {
  expect(redShare(speedScale(200, 50, 'kmh'))).toBe(0.25);
  expect(redShare(speedScale(200, 50, 'mph'))).toBe(31 / 124);
  expect(redShare(speedScale(100, 120, 'kmh'))).toBeNull();
  expect(redShare(speedScale(100, null, 'kmh'))).toBeNull();
});

test('any maximum gives marks that stay on the scale, neither crowded nor bare, up to a labelled top', () => {
  const maximum = fc.double({ min: 60, max: 400, noNaN: true });
  fc.assert(
    fc.property(
      maximum,
      fc.constantFrom('kmh', 'mph'),
      fc.integer({ min: 4, max: 12 }),
      (max, unit, mostGaps) => {
        const marks = marksOf(speedScale(max, null, unit), mostGaps, 4);
        expect(marks.every(({ share }) => share >= 0 && share <= 1)).toBe(true);
        const labelled = marks.filter((mark) => mark.numeral !== null);
        expect(labelled.at(-1)).toMatchObject({ share: 1, numeral: shownSpeed(max, max, unit) });
        expect(1 - labelled.at(-2).share).toBeGreaterThanOrEqual(0.75 / mostGaps - 1e-9);
        expect(numerals(marks).length).toBeGreaterThanOrEqual(3);
        expect(numerals(marks).length).toBeLessThanOrEqual(mostGaps + 1);
      },
    ),
    { seed: 1 },
  );
});

test.each(ENGINES)('$name has a red zone that starts at its redline', ({ redlineRpm }) => {
  const scale = rpmScale(redlineRpm);
  expect(redShare(scale) * scale.top * 1000).toBeCloseTo(redlineRpm);
  expect(redShare(scale)).toBeLessThan(0.92);
  expect(marksOf(scale, 12, 1).at(-1)).toMatchObject({ share: 1, isRed: true });
});

test('the shown speed is rounded, converted and marked where the maximum holds it back', () => {
  expect(shownSpeed(71.6, 240, 'kmh')).toBe('72');
  expect(shownSpeed(72, 240, 'mph')).toBe('45');
  expect(shownSpeed(130, 100, 'mph')).toBe('62+');
  expect(shownSpeed(60.4, 60, 'kmh')).toBe('60');
  expect(shownSpeed(60.5, 60, 'kmh')).toBe('60+');
  expect(shownSpeed(null, 240, 'kmh')).toBe('--');
});
