import { distanceText } from '@/lib/format';
import { METRES_PER_FOOT, METRES_PER_MILE, METRES_PER_UNIT, type SpeedUnit } from '@/lib/units';

const SHORT_UNITS = {
  kmh: { metres: 1, label: 'm', spoken: 'metres', long: 'kilometre' },
  mph: { metres: METRES_PER_FOOT, label: 'ft', spoken: 'feet', long: 'mile' },
} as const;

/** Metres and feet give way to kilometres and miles here. */
const SHORT_LIMIT = 1000;
const QUARTER_MILES = ['a quarter of a mile', 'half a mile', 'three quarters of a mile'];

const roundTo = (value: number, step: number): number => Math.round(value / step) * step;

/** "120 m", "350 ft", "1.4 km" */
export function shownDistance(metres: number, unit: SpeedUnit): string {
  const short = metres / SHORT_UNITS[unit].metres;
  const rounded = roundTo(short, unit === 'mph' && short > 100 ? 50 : 10);
  return rounded < SHORT_LIMIT ? `${rounded} ${SHORT_UNITS[unit].label}` : distanceText(metres, unit);
}

/** "300 metres", "half a mile", "1.5 kilometres" */
export function spokenDistance(metres: number, unit: SpeedUnit): string {
  const words = SHORT_UNITS[unit];
  const short = metres / words.metres;
  const rounded = Math.max(10, roundTo(short, short < 100 ? 10 : short < 500 ? 50 : 100));
  if (rounded <= SHORT_LIMIT - Number(unit === 'kmh')) return `${rounded} ${words.spoken}`;

  const quarters = unit === 'mph' && QUARTER_MILES[Math.round((4 * metres) / METRES_PER_MILE) - 1];
  if (quarters) return quarters;
  const long = metres / METRES_PER_UNIT[unit];
  const count = roundTo(long, long < 5 ? 0.5 : 1);
  return `${count} ${words.long}${count === 1 ? '' : 's'}`;
}
