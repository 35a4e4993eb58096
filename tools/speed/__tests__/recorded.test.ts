import { existsSync } from 'node:fs';
import { join } from 'node:path';

import { ROOT } from '../../command';
import { handicapped, LATE_AND_NOISY } from '../../simulators/handicap';
import { readWithTruth } from '../recordedDrive';
import { errorRatio } from '../score';
import { shownSpeeds } from '../shownSpeeds';

const DRIVES = join(ROOT, '../shared/data/drives');
const PHONES = ['ikhyd-siouxfalls', 'ikhyd-iowacity'];

// Each bound is just above the present score, so a rule that was tuned on these drives can't go unnoticed.
(existsSync(DRIVES) ? test : test.skip).each([
  ['real phones', PHONES, null, 0.57],
  ['real phones made late and noisy', PHONES, LATE_AND_NOISY, 0.75],
  ['a hill', ['rtk-hill-derived'], null, 0.255],
  ['cold starts', ['comma-qcom', 'comma-ublox-1hz-derived'], null, 0.87],
  ['no accelerometer', [1, 2, 3, 4].map((n) => `ikhyd-obdlogger-${n}`), null, 0.9],
])('the error on recorded drives stays low: %s', (_, names, handicap, most) => {
  const drives = names.map((name) => readWithTruth(join(DRIVES, `${name}.jsonl`)));
  const ratios = drives
    .map((drive) => (handicap ? handicapped(drive, handicap) : drive))
    .map((drive) => errorRatio(drive, shownSpeeds(drive)));
  expect(ratios.reduce((sum, ratio) => sum + ratio) / ratios.length).toBeLessThan(most);
});
