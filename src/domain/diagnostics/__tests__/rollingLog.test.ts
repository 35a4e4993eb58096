import fc from 'fast-check';

import { MAX_LOG_LENGTH, RollingLog } from '../rollingLog';

test('the log stays within its size, and holds the newest entries whole', () => {
  fc.assert(
    fc.property(fc.array(fc.nat(60), { minLength: 150, maxLength: 300 }), (frameCounts) => {
      const log = new RollingLog('');
      const entries = frameCounts.map(
        (frames, index) => `Job ${index}${'\n  at somewhere (a:1:2)'.repeat(frames)}`,
      );
      entries.forEach((entry) => log.add(entry, 0));
      const kept = log.text.split('1970-01-01T00:00:00.000Z ');
      expect(log.text.length).toBeLessThanOrEqual(MAX_LOG_LENGTH);
      expect(kept).toEqual(['', ...entries.slice(1 - kept.length).map((entry) => `${entry}\n`)]);
      expect(kept.length).toBeGreaterThan(30);
    }),
    { seed: 1, numRuns: 10 },
  );
});

test('a failure on every frame is written once a minute, with a count', () => {
  const log = new RollingLog('');
  for (let epochMs = 0; epochMs <= 60_000; epochMs += 50)
    ['One', 'Two'].forEach((job) => log.add(job, epochMs));
  expect(log.text.match(/One|Two|\d+ more/g)).toEqual(['One', 'Two', 'One', '1199 more', 'Two', '1199 more']);
});
