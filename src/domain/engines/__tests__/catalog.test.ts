import fc from 'fast-check';

import { sportGear, gearedRpm } from '../../drivetrain/gearing';
import { ADDONS, DEFAULT_ENGINE, ENGINES } from '../catalog';
import { loopGrid } from '../loopGrid';
import { SAMPLE_RATE_HZ } from '../profile';

test('a V8, a V10, a V12, an I4 and the first variant of each add-on are free', () => {
  expect(ENGINES.filter((engine) => !engine.premium).map((engine) => engine.type)).toEqual([
    'V8',
    'V10',
    'V12',
    'I4',
  ]);
  expect(DEFAULT_ENGINE).toMatchObject({ id: 'v8-muscle', premium: false });
  for (const kind of ['turbo', 'supercharger', 'backfire'])
    expect(ADDONS.filter((addon) => addon.kind === kind).map((addon) => addon.premium)).toEqual([
      false,
      true,
    ]);
});

describe.each(ENGINES)('$id', (engine) => {
  test('is geared for public roads', () => {
    const top = engine.gearRatios.length;
    expect(sportGear(engine, 1, 35)).toBeGreaterThanOrEqual(2);
    expect(sportGear(engine, 1, 60)).toBeGreaterThanOrEqual(3);
    expect(sportGear(engine, 1, 110)).toBe(top);
    expect(gearedRpm(engine, top, 110)).toBeLessThan(0.6 * engine.redlineRpm);
  });

  test('lands every upshift well above the downshift point', () => {
    const landings = engine.gearRatios
      .slice(1)
      .map((ratio, index) => (0.9 * ratio) / engine.gearRatios[index]);
    expect(Math.min(...landings)).toBeGreaterThan(0.45);
  });
});

test('any grid has exact RPMs, and a loop near every RPM that the pitch settings reach', () => {
  fc.assert(
    fc.property(
      fc.integer({ min: 500, max: 1800 }),
      fc.integer({ min: 3000, max: 12_000 }),
      (idleRpm, redlineRpm) => {
        const grid = loopGrid({ idleRpm, redlineRpm });
        grid.forEach(({ rpm, cycles, length }, index) => {
          expect(Number.isInteger(cycles) && Number.isInteger(length)).toBe(true);
          expect((length / SAMPLE_RATE_HZ) * (rpm / 120)).toBeCloseTo(cycles, 9);
          if (index === 0) return;
          expect(rpm / grid[index - 1].rpm).toBeGreaterThan(1);
          expect(rpm / grid[index - 1].rpm).toBeLessThan(1.7);
        });
        expect(idleRpm / 2 / grid[0].rpm).toBeGreaterThan(0.6);
        expect((2 * redlineRpm) / grid.at(-1).rpm).toBeLessThan(1.6);
      },
    ),
    { seed: 1 },
  );
});
