import { speedToKmh, wholeSpeed, type SpeedUnit } from '@/lib/units';

import type { Settings } from '../settings/settings';

/** From the spec. */
const REARM_BELOW_LIMIT_KMH = 5;

export type WarningSettings = Pick<
  Settings,
  'unit' | 'warnEnabled' | 'warnLimitKmh' | 'warnByRoadLimit' | 'warnMarginKmh'
>;

/** The limit in force, as a whole number in the driver's unit: a sign of 30 mph arrives as 48 km/h. */
export function warningLimitKmh(settings: WarningSettings, roadLimitKmh: number | null): number | null {
  const { unit, warnEnabled, warnLimitKmh, warnByRoadLimit, warnMarginKmh } = settings;
  if (!warnEnabled) return null;
  const digits =
    warnByRoadLimit && roadLimitKmh !== null
      ? wholeSpeed(roadLimitKmh, unit) + wholeSpeed(warnMarginKmh, unit)
      : wholeSpeed(warnLimitKmh, unit);
  return speedToKmh(digits, unit);
}

/** Compares what the driver reads, so that the flash and the digits never disagree. */
export function isOverLimit(speedKmh: number | null, limitKmh: number | null, unit: SpeedUnit): boolean {
  return speedKmh !== null && limitKmh !== null && wholeSpeed(speedKmh, unit) > wholeSpeed(limitKmh, unit);
}

/** Chimes once above the limit, and again only after the car has clearly slowed or the limit has dropped. */
export class SpeedWarning {
  private isArmed = true;
  private limitKmh = Infinity;
  private measuredKmh: number | null = null;

  /** Takes the speeds confirmed since the last call. The chime waits until both they and the digits are over. */
  chimes(
    shownKmh: number | null,
    confirmedKmh: readonly number[],
    limitKmh: number | null,
    unit: SpeedUnit,
  ): boolean {
    const limit = limitKmh ?? Infinity;
    this.isArmed ||=
      limit < this.limitKmh || confirmedKmh.some((kmh) => Math.round(kmh) <= limit - REARM_BELOW_LIMIT_KMH);
    this.limitKmh = limit;
    this.measuredKmh = shownKmh === null ? null : (confirmedKmh.at(-1) ?? this.measuredKmh);

    const isOver = isOverLimit(shownKmh, limitKmh, unit) && isOverLimit(this.measuredKmh, limitKmh, unit);
    if (!isOver || !this.isArmed) return false;
    this.isArmed = false;
    return true;
  }
}
