import { Fault } from '@/lib/fault';
import { clamp } from '@/lib/math';
import { parseTypedNumber } from '@/lib/typedNumber';
import { SPEED_LABEL, speedToKmh, wholeSpeed, type SpeedUnit } from '@/lib/units';

/** Reads a speed typed in the driver's unit. The range holds as it is shown, in whole numbers. */
export function typedSpeedKmh(
  typed: string,
  unit: SpeedUnit,
  rangeKmh: { min: number; max: number },
): number {
  const speed = parseTypedNumber(typed);
  const min = wholeSpeed(rangeKmh.min, unit);
  const max = wholeSpeed(rangeKmh.max, unit);
  if (speed < min || speed > max)
    throw new Fault('input', `Enter a speed from ${min} to ${max} ${SPEED_LABEL[unit]}.`);
  return clamp(speedToKmh(speed, unit), rangeKmh.min, rangeKmh.max);
}
