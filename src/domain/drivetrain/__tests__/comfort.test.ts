import fc from 'fast-check';

import { DEFAULT_ENGINE, ENGINES } from '../../engines/catalog';
import { between, distinct, drive, shiftsIn, through, WARM_UP } from './scriptedDrive';

const { redlineRpm } = DEFAULT_ENGINE;

const comfort = (seconds, speedAt, { engine = DEFAULT_ENGINE, ...quirks } = {}) =>
  drive(seconds, speedAt, {
    sensors: 'gps',
    delayS: 0,
    ...quirks,
    config: { shiftStyle: 'comfort', engine },
  });

describe.each(ENGINES)('$id', (engine) => {
  test.each([
    [30, 0.35],
    [50, 0.35],
    [80, 0.35],
    [110, 0.35],
    [130, 0.45],
  ])('cruises at %i km/h under %d of the redline, and well above idle', (kmh, share) => {
    const { rpm } = comfort(25, through([2, 0], [14, kmh / 3.6]), { engine }).at(-1);
    expect(rpm / engine.redlineRpm).toBeLessThan(share);
    expect(rpm).toBeGreaterThan(1.2 * engine.idleRpm);
  });
});

describe.each(['gps', 'all'])('with the sensors %s', (sensors) => {
  const after = (seconds, ...points) =>
    between(comfort(seconds, through(...WARM_UP, [50, 0], ...points), { sensors }), 50);

  test('the harder a start, the later it shifts, up to the redline', () => {
    const [gentle, brisk, hard] = [0.8, 1.6, 2.8].map(
      (mps2) => shiftsIn(after(65, [65, 15 * mps2]))[0].fromRpm / redlineRpm,
    );
    expect(gentle).toBeLessThan(0.42);
    expect(brisk).toBeCloseTo(0.62, 0.7);
    expect(hard).toBeGreaterThan(0.92);
  });

  test('shifts up within five seconds of settling into a cruise, and stays on load', () => {
    const moments = between(after(70, [58, 20]), 58);
    expect(between(moments, 63).every(({ rpm }) => rpm < 0.35 * redlineRpm)).toBe(true);
    expect(Math.min(...distinct(moments, 'load'))).toBeGreaterThan(0);
  });

  test.each([12, 20, 30])('kicks down within 1.5 s of a hard press at %i m/s', (mps) => {
    const [first] = shiftsIn(between(after(95, [80, mps], [90, mps], [94, mps + 8]), 88));
    expect(first).toMatchObject({ isUp: false, s: expect.closeTo(90.8, -0.15) });
  });

  test('holds its gear through a short lift', () => {
    const moments = after(65, [57, 17], [60, 15.5], [63, 22]);
    expect(distinct(between(moments, 57, 62), 'gear')).toEqual([2]);
  });

  test('comes down to first at a stop, with no blips', () => {
    const moments = between(after(95, [70, 24], [80, 24], [92, 0]), 82);
    expect(distinct(moments, 'gear')).toEqual([5, 4, 3, 2, 1]);
    expect(distinct(between(moments, 82, 91), 'load')).toEqual([0]);
  });
});

test('never hunts, at any speed that wobbles by 5% on noisy fixes', () => {
  fc.assert(
    fc.property(fc.constantFrom(...ENGINES), fc.integer({ min: 4, max: 30 }), (engine, mps) => {
      const moments = comfort(60, (s) => mps * (1 + 0.05 * Math.sin(s / 4)), { engine, noiseMps: 0.15 });
      return shiftsIn(between(moments, 5)).length <= 1;
    }),
    { seed: 1, numRuns: 40 },
  );
});
