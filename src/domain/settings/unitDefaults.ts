import { speedToKmh, type SpeedUnit } from '@/lib/units';

import { DEFAULT_SETTINGS, type Settings } from './settings';

const SPEED_FIELDS = ['maxSpeedKmh', 'warnLimitKmh', 'warnMarginKmh'] as const;
export type SpeedField = (typeof SPEED_FIELDS)[number];

const DEFAULTS: Record<SpeedUnit, Pick<Settings, SpeedField>> = {
  kmh: DEFAULT_SETTINGS,
  mph: {
    maxSpeedKmh: speedToKmh(150, 'mph'),
    warnLimitKmh: speedToKmh(75, 'mph'),
    warnMarginKmh: speedToKmh(3, 'mph'),
  },
};

/** A change of unit. Each speed still at its default takes the new unit's, which is a whole number in it. */
export function unitChange(
  settings: Pick<Settings, 'unit' | SpeedField>,
  unit: SpeedUnit,
): Partial<Settings> {
  const untouched = SPEED_FIELDS.filter((field) => settings[field] === DEFAULTS[settings.unit][field]);
  return { unit, ...Object.fromEntries(untouched.map((field) => [field, DEFAULTS[unit][field]])) };
}
