import { clamp } from '@/lib/math';

import type { ShiftDirection } from '../drive/events';
import type { EngineProfile } from '../engines/profile';
import type { Settings } from '../settings/settings';
import { ComfortShifts, withComfortRatios } from './comfortShifts';
import { gearedRpm, sportGear } from './gearing';

export interface TransmissionConfig extends Pick<Settings, 'transmission' | 'shiftStyle'> {
  engine: EngineProfile;
}

export const shiftsForComfort = (settings: Pick<Settings, 'transmission' | 'shiftStyle'>): boolean =>
  settings.transmission === 'auto' && settings.shiftStyle === 'comfort';

/** The ratios in use and the gear, under the driver's hand or in either style of automatic. */
export class Transmission {
  gear: number;
  readonly comfort: ComfortShifts | null;
  /** The engine with those ratios. */
  readonly geared: EngineProfile;

  constructor(
    private readonly config: TransmissionConfig,
    gear: number,
  ) {
    const { engine } = config;
    this.comfort = shiftsForComfort(config) ? new ComfortShifts() : null;
    this.geared = this.comfort ? withComfortRatios(engine) : engine;
    this.gear = Math.min(gear, engine.gearRatios.length);
  }

  get isManual(): boolean {
    return this.config.transmission === 'manual';
  }

  isFor({ engine, transmission, shiftStyle }: TransmissionConfig): boolean {
    const { config } = this;
    return (
      engine === config.engine && transmission === config.transmission && shiftStyle === config.shiftStyle
    );
  }

  /** Joins a moving car. Manual keeps its gear unless that would land on the limiter or lug. */
  suit(speedKmh: number): void {
    const { geared, comfort } = this;
    const rpm = gearedRpm(geared, this.gear, speedKmh);
    if (comfort) this.gear = comfort.bestGear(geared, speedKmh);
    else if (rpm < geared.idleRpm || rpm >= geared.redlineRpm)
      this.gear = sportGear(geared, this.gear, speedKmh);
  }

  press(direction: ShiftDirection): void {
    this.gear = clamp(this.gear + (direction === 'up' ? 1 : -1), 1, this.geared.gearRatios.length);
  }

  shiftAutomatically(speedKmh: number): void {
    const { geared, gear, comfort } = this;
    this.gear = comfort ? comfort.nextGear(geared, gear, speedKmh) : sportGear(geared, gear, speedKmh);
  }
}
