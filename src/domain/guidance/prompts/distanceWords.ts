import { distanceText, durationText } from '@/lib/format';
import { METRES_PER_FOOT, METRES_PER_MILE, METRES_PER_UNIT, type SpeedUnit } from '@/lib/units';

import { PHRASEBOOKS, type Language } from '../language/languages';
import type { CountedUnit } from '../language/phrasebook';

const SHORT_UNITS = {
  kmh: { metres: 1, label: 'm', spoken: 'metres', long: 'kilometres' },
  mph: { metres: METRES_PER_FOOT, label: 'ft', spoken: 'feet', long: 'miles' },
} as const;

/** Metres and feet give way to kilometres and miles here. */
const SHORT_LIMIT = 1000;

const roundTo = (value: number, step: number): number => Math.round(value / step) * step;

const withDecimalMarkOf = (language: Language, amount: string): string =>
  amount.replace(/\.(?=\d )/, PHRASEBOOKS[language].decimalMark);

/** "120 m", "350 ft", "1.4 km" */
export function shownDistance(metres: number, unit: SpeedUnit, language: Language = 'en'): string {
  const short = metres / SHORT_UNITS[unit].metres;
  const rounded = roundTo(short, unit === 'mph' && short > 100 ? 50 : 10);
  if (rounded < SHORT_LIMIT) return `${rounded} ${SHORT_UNITS[unit].label}`;
  return withDecimalMarkOf(language, distanceText(metres, unit));
}

/** "12.4 km · 14 min" */
export const wayText = (metres: number, seconds: number, unit: SpeedUnit, language?: Language): string =>
  `${shownDistance(metres, unit, language)} · ${durationText(Math.max(60, seconds))}`;

/** Hermes has no Intl.PluralRules. */
function counted(count: number, { one, many, few = many, fraction = many }: CountedUnit): string {
  if (count === 1) return one;
  const isFew = /(^|[^1])[234]$/.test(String(count));
  return `${count} ${!Number.isInteger(count) ? fraction : isFew ? few : many}`;
}

/** "300 metres", "half a mile", "1.5 kilometres" */
export function spokenDistance(metres: number, unit: SpeedUnit, language: Language): string {
  const phrases = PHRASEBOOKS[language];
  const words = SHORT_UNITS[unit];
  const short = metres / words.metres;
  const rounded = Math.max(10, roundTo(short, short < 100 ? 10 : short < 500 ? 50 : 100));
  if (rounded <= SHORT_LIMIT - Number(unit === 'kmh')) return `${rounded} ${phrases[words.spoken]}`;

  const quarters = unit === 'mph' && phrases.quarterMiles[Math.round((4 * metres) / METRES_PER_MILE) - 1];
  if (quarters) return quarters;
  const long = metres / METRES_PER_UNIT[unit];
  return withDecimalMarkOf(language, counted(roundTo(long, long < 5 ? 0.5 : 1), phrases[words.long]));
}
