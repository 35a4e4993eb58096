import { speedInUnit } from '@/lib/units';

import { DEFAULT_SETTINGS } from '../settings';
import { unitChange } from '../unitDefaults';

const inUnit = (settings, unit) => ({ ...settings, ...unitChange(settings, unit) });

test('the default speeds are whole numbers in either unit, and come back as they were', () => {
  const mph = inUnit(DEFAULT_SETTINGS, 'mph');
  const shown = [mph.maxSpeedKmh, mph.warnLimitKmh, mph.warnMarginKmh].map((kmh) => speedInUnit(kmh, 'mph'));
  expect(shown.map((speed) => speed.toFixed(6))).toEqual(['150.000000', '75.000000', '3.000000']);
  expect(inUnit(mph, 'kmh')).toEqual(DEFAULT_SETTINGS);
});

test("a driver's own speed is left alone", () => {
  expect(inUnit({ ...DEFAULT_SETTINGS, warnLimitKmh: 50 }, 'mph').warnLimitKmh).toBe(50);
});
