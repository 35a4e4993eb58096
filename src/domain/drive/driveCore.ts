import { KMH_PER_MPS } from '@/lib/units';

import { Drivetrain, type DrivetrainConfig } from '../drivetrain/drivetrain';
import type { Settings } from '../settings/settings';
import type { VettedFix } from '../speed/reading';
import { Speedometer } from '../speed/speedometer';
import { SpeedWarning } from '../speed/speedWarning';
import type { DriveEvent, ObdEvent } from './events';
import type { DriveEffect, DriveFrame } from './frame';

export type DriveConfig = DrivetrainConfig &
  Pick<Settings, 'gpsSensitivity' | 'warnEnabled' | 'warnLimitKmh'>;

/** Turns timestamped events into frames. It has no clock: the same events always give the same frames. */
export class DriveCore {
  private readonly speedometer = new Speedometer();
  private readonly drivetrain = new Drivetrain();
  private readonly warning = new SpeedWarning();
  private fixes: VettedFix[] = [];
  private obd: ObdEvent[] = [];

  constructor(public config: DriveConfig) {}

  handle(event: DriveEvent): void {
    switch (event.type) {
      case 'motion':
        return this.speedometer.addMotion(event);
      case 'fix':
        this.fixes.push(...this.speedometer.addFix(event, this.config.gpsSensitivity));
        return;
      case 'obd':
        this.speedometer.addObd(event);
        this.obd.push(event);
        return;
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
    const warned = this.warning.observe(measuredKmh, config.warnEnabled ? config.warnLimitKmh : null);
    const effects: readonly DriveEffect[] = warned ? [{ type: 'warning' }, ...shifts] : shifts;

    return {
      t,
      speed,
      engine,
      overLimit: this.warning.isOver && speed.speedKmh !== null,
      fixes,
      obd,
      effects,
    };
  }
}
