import fc from 'fast-check';

import { RAMP_MS, advanceRamp } from '../needleRamp';

const REST = { at: 0, target: 0, perMs: 0 };

test.each([60, 90, 120])(
  'at %i Hz, a reading that rises every 50 ms moves the needle in every frame, close behind',
  (hertz) => {
    const frameMs = 1000 / hertz;
    let ramp = REST;
    for (let t = 0; t < 2000; t += frameMs) {
      const reading = Math.floor(t / 50) * 50;
      const next = advanceRamp(ramp, reading, frameMs);
      if (t > 500) {
        expect((next.at - ramp.at) / frameMs).toBeGreaterThan(0.7);
        expect((next.at - ramp.at) / frameMs).toBeLessThan(1.3);
        expect(reading - next.at).toBeLessThan(RAMP_MS);
      }
      ramp = next;
    }
  },
);

test('the needle never overshoots, and lands exactly, whatever the frame times', () => {
  const share = fc.double({ min: 0, max: 1, noNaN: true }).map((value) => Number(value.toFixed(4)));
  fc.assert(
    fc.property(share, share, fc.array(fc.integer({ min: 0, max: 500 })), (from, target, frames) => {
      let ramp = { at: from, target: from, perMs: 0 };
      for (const frameMs of [...frames, RAMP_MS + 1]) {
        ramp = advanceRamp(ramp, target, frameMs);
        expect((ramp.at - from) * (target - ramp.at)).toBeGreaterThanOrEqual(-0);
      }
      expect(ramp.at).toBe(target);
    }),
    { seed: 1 },
  );
});
