import { KMH_PER_MPS } from '@/lib/units';

import { Drivetrain, type DrivetrainConfig } from '../drivetrain/drivetrain';
import type { Settings } from '../settings/settings';
import type { Calibration } from '../speed/calibration';
import { PossibleSpeed } from '../speed/possibleSpeed';
import type { VettedFix } from '../speed/reading';
import { Speedometer } from '../speed/speedometer';
import { isOverLimit, SpeedWarning, warningLimitKmh, type WarningSettings } from '../speed/speedWarning';
import type { DriveEvent, ObdEvent } from './events';
import type { DriveEffect, DriveFrame } from './frame';

export type DriveConfig = DrivetrainConfig & WarningSettings & Pick<Settings, 'gpsSensitivity'>;

/** Turns timestamped events into frames. It has no clock: the same events always give the same frames. */
export class DriveCore {
  private speedometer = new Speedometer();
  private readonly possibleSpeed = new PossibleSpeed();
  private readonly drivetrain = new Drivetrain();
  private readonly warning = new SpeedWarning();
  private fixes: VettedFix[] = [];
  private obd: ObdEvent[] = [];

  constructor(
    public config: DriveConfig,
    public roadLimitKmh: number | null = null,
  ) {}

  get calibration(): Calibration | null {
    return this.speedometer.calibration;
  }

  handle(event: DriveEvent): void {
    switch (event.type) {
      case 'motion':
        this.speedometer.addMotion(event);
        return this.drivetrain.addMotion(event, this.speedometer.mount);
      case 'fix': {
        const { fixes, measured } = this.speedometer.addFix(event, this.config.gpsSensitivity);
        this.fixes.push(...fixes);
        if (measured) this.drivetrain.addSpeed(measured, this.speedometer.noiseMps);
        return;
      }
      case 'calibration':
        this.speedometer = new Speedometer(event.calibration);
        return;
      case 'obd':
        this.speedometer.addObd(event);
        this.obd.push(event);
        return this.drivetrain.addObd(event);
      case 'shift':
        return this.drivetrain.shift(event.direction);
      case 'rev':
        return this.drivetrain.setRevving(event.pressed);
      case 'ignition':
        return this.drivetrain.ignite();
    }
  }

  frameAt(t: number): DriveFrame {
    const { fixes, obd, config } = this;
    this.fixes = [];
    this.obd = [];

    const speed = this.speedometer.read(t);
    const { state: engine, effects: shifts } = this.drivetrain.step(t, speed, config);
    const measuredKmh =
      speed.source === 'obd'
        ? obd.map((reading) => reading.speedKmh)
        : fixes.map((fix) => fix.speedMps * KMH_PER_MPS);
    const warnLimitKmh = warningLimitKmh(config, this.roadLimitKmh);
    const warned = this.warning.chimes(speed.speedKmh, measuredKmh, warnLimitKmh, config.unit);
    const effects: readonly DriveEffect[] = warned ? [{ type: 'warning' }, ...shifts] : shifts;

    return {
      t,
      speed,
      engine,
      possibleKmh: this.possibleSpeed.follow(t, speed.speedKmh),
      warnLimitKmh,
      overLimit: isOverLimit(speed.speedKmh, warnLimitKmh, config.unit),
      fixes,
      obd,
      effects,
    };
  }
}
