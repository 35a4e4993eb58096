import { gaugeFit } from '../gaugeFit';
import { arcPath, ribbonPath } from '../geometry';
import { segmentsPath } from '../parts/segments';

test('an arc turns the way its dial does, the long way round where it must', () => {
  const dial = { x: 0, y: 0, from: -90, to: 180 };
  expect(arcPath(dial, 10)).toBe('M-10.00 -0.00A10 10 0 1 1 0.00 10.00');
  expect(arcPath({ ...dial, from: 180, to: 90 }, 10)).toBe('M0.00 10.00A10 10 0 0 0 10.00 -0.00');
});

test('a bowed ribbon is one curve, from any share to its end', () => {
  const ribbon = { left: 0, right: 100, y: 10, sag: 20 };
  expect(ribbonPath(ribbon)).toBe('M0.00 30.00Q50.00 -10.00 100.00 30.00');
  expect(ribbonPath(ribbon, 0.5)).toBe('M50.00 10.00Q75.00 10.00 100.00 30.00');
});

describe('seven-segment digits', () => {
  const box = { x: 10, y: 20, width: 320, height: 150 };

  test('each light their own segments', () => {
    const paths = [...'0123456789-+'].map((digit) => segmentsPath(digit, box));
    expect(paths.map((path) => path.split('Z').length - 1)).toEqual([6, 2, 5, 5, 4, 5, 6, 3, 7, 6, 1, 2]);
    expect(new Set(paths).size).toBe(paths.length);
  });

  test('stay inside their box, and fill it from the right', () => {
    const xs = (text) =>
      [...segmentsPath(text, box).matchAll(/[ML]([\d.]+)/g)].map((match) => Number(match[1]));
    expect(Math.min(...xs('888'))).toBeGreaterThanOrEqual(box.x);
    expect(Math.max(...xs('888'))).toBeLessThanOrEqual(box.x + box.width);
    expect(Math.max(...xs('  8'))).toBe(Math.max(...xs('888')));
  });
});

test('the gauge is the largest square, and taller only for a map that can grow', () => {
  const box = { x: 0, y: 300, width: 400, height: 100 };
  expect(gaugeFit({ box }, 200.6, 500)).toMatchObject({ zoom: 0.5, width: 200, height: 200 });
  expect(gaugeFit({ box, growth: 80 }, 200, 500)).toMatchObject({ height: 240, mapBox: { height: 180 } });
  expect(gaugeFit({ box, growth: 80 }, 200, 210)).toMatchObject({ height: 210, mapBox: { height: 120 } });
  expect(gaugeFit({ box, growth: 80 }, 500, 200)).toMatchObject({ width: 200, height: 200 });
});
