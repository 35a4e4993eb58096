export type SpeedUnit = 'kmh' | 'mph';

export const KMH_PER_MPS = 3.6;
const MPH_PER_KMH = 0.621371;
export const METRES_PER_MILE = 1609.344;
export const METRES_PER_FOOT = 0.3048;
export const GRAVITY_MPS2 = 9.80665;

export const SPEED_LABEL: Record<SpeedUnit, string> = { kmh: 'km/h', mph: 'mph' };
export const DISTANCE_LABEL: Record<SpeedUnit, string> = { kmh: 'km', mph: 'mi' };
/** Metres in a kilometre or a mile. */
export const METRES_PER_UNIT: Record<SpeedUnit, number> = { kmh: 1000, mph: METRES_PER_MILE };

export function speedInUnit(speedKmh: number, unit: SpeedUnit): number {
  return unit === 'mph' ? speedKmh * MPH_PER_KMH : speedKmh;
}

export function speedToKmh(speed: number, unit: SpeedUnit): number {
  return unit === 'mph' ? speed / MPH_PER_KMH : speed;
}

/** The speed as the driver reads it. */
export const wholeSpeed = (speedKmh: number, unit: SpeedUnit): number =>
  Math.round(speedInUnit(speedKmh, unit));
