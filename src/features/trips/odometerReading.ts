import { Fault } from '@/lib/fault';
import { numberText } from '@/lib/format';
import { parseTypedNumber } from '@/lib/typedNumber';
import { METRES_PER_UNIT, type SpeedUnit } from '@/lib/units';

/** Seven digits: one more than a car shows. */
const READING_LIMIT = 10_000_000;

export function typedOdometerM(typed: string, unit: SpeedUnit): number {
  const reading = parseTypedNumber(typed);
  if (reading >= READING_LIMIT) throw new Fault('input', 'Enter a reading of at most seven digits.');
  return reading * METRES_PER_UNIT[unit];
}

export const editableReading = (metres: number, unit: SpeedUnit): string =>
  numberText(metres / METRES_PER_UNIT[unit], 1);
