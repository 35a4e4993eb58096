import { clamp, lerp } from '@/lib/math';

import type { MotionEvent, ObdEvent, ShiftDirection, Vector3 } from '../drive/events';
import type { EngineProfile } from '../engines/profile';
import type { Settings } from '../settings/settings';
import type { SpeedReading } from '../speed/reading';
import type { DrivetrainEffect, EngineState } from './engineState';
import { Flywheel } from './flywheel';
import { GearChange } from './gearChange';
import { automaticGear, gearedRpm, revShare } from './gearing';
import { Pedal } from './pedal';
import { RealEngine } from './realEngine';

export interface DrivetrainConfig extends Pick<Settings, 'transmission' | 'shiftStyle'> {
  engine: EngineProfile;
  /** An OBD adapter answers, but the car doesn't. */
  isIgnitionOff?: boolean;
  /** Manual starts in first gear even where the car is already too fast for it. */
  startsInFirst?: boolean;
}

/** Revs are shares of the range from idle to redline. */
const FLARE = { fromS: 0.1, untilS: 0.45, revs: 0.24, load: 0.7 };
const CLUTCH_SLIP_REVS = 0.25;
const LUGGING_LOAD = 0.6;
/** Between frames further apart than this, a gear change would be over before it was heard. */
const LONGEST_SHIFT_FRAME_MS = 300;
const NO_EFFECTS: readonly DrivetrainEffect[] = [];

/** The simulated engine and gearbox, turned by the car's real speed. */
export class Drivetrain {
  private readonly pedal = new Pedal();
  private readonly flywheel = new Flywheel();
  private readonly gearChange = new GearChange();
  private readonly realEngine = new RealEngine();
  private readonly presses: ShiftDirection[] = [];
  private effects = NO_EFFECTS;
  private gear = 1;
  private isRevving = false;
  private sinceIgnitionS = 0;
  private lastT: number | null = null;
  private last: EngineState | null = null;
  private wasMoving = false;

  addMotion(
    _event: MotionEvent,
    _mount: { forward: Vector3; sureness: number; delayS: number; isHandled: boolean },
  ): void {}

  addSpeed(_measured: { atS: number; speedMps: number; overS: number }, _noiseMps: number): void {}

  addObd(_event: ObdEvent): void {}

  shift(direction: ShiftDirection): void {
    this.presses.push(direction);
  }

  setRevving(pressed: boolean): void {
    this.isRevving = pressed;
  }

  /** Flares the revs as a starting engine does, unless the car is moving. */
  ignite(): void {
    this.sinceIgnitionS = 0;
  }

  step(
    t: number,
    speed: SpeedReading,
    config: DrivetrainConfig,
  ): { state: EngineState; effects: readonly DrivetrainEffect[] } {
    const dtMs = t - (this.lastT ?? t);
    const dtS = dtMs / 1000;
    const isMoving = (speed.speedKmh ?? 0) > 0;
    this.lastT = t;
    this.effects = NO_EFFECTS;
    this.sinceIgnitionS += dtS;
    this.gearChange.advance(dtMs);
    if (isMoving) this.pedal.follow(speed.accelMps2, dtS);
    else this.pedal.rest();

    let state = this.realEngine.read(speed, this.pedal.position, dtS);
    if (state === null) {
      this.selectGear(speed.speedKmh, config, isMoving && this.wasMoving && dtMs <= LONGEST_SHIFT_FRAME_MS);
      state = isMoving ? this.inGear(speed.speedKmh ?? 0, config, dtS) : this.declutched(speed, config, dtS);
    }
    if (state.limiter && !this.last?.limiter) this.emit({ type: 'limiter' });

    this.presses.length = 0;
    this.wasMoving = isMoving;
    this.last = state;
    return { state, effects: this.effects };
  }

  private emit(effect: DrivetrainEffect): void {
    this.effects = [...this.effects, effect];
  }

  private selectGear(speedKmh: number | null, config: DrivetrainConfig, isHeard: boolean): void {
    const top = config.engine.gearRatios.length;
    const before = Math.min(this.gear, top);
    this.gear = before;
    if (config.transmission === 'manual') {
      for (const press of this.presses) this.engage(clamp(this.gear + (press === 'up' ? 1 : -1), 1, top));
    } else if (speedKmh !== null) {
      this.engage(automaticGear(config.engine, before, speedKmh));
    }
    if (this.gear !== before && isHeard && this.last)
      this.gearChange.begin(this.last.rpm, this.gear > before);
  }

  private engage(gear: number): void {
    if (gear !== this.gear) this.emit({ type: 'shift', gear });
    this.gear = gear;
  }

  private inGear(speedKmh: number, { engine, transmission }: DrivetrainConfig, dtS: number): EngineState {
    const { gear, gearChange, flywheel } = this;
    const { idleRpm, redlineRpm } = engine;
    const wheelsRpm = gearedRpm(engine, gear, speedKmh);
    const drivenRpm = gearChange.rpm(clamp(wheelsRpm, idleRpm, redlineRpm));
    // Pulling away, the clutch slips until the wheels catch up with the revs.
    flywheel.spinTowards(gear === 1 ? CLUTCH_SLIP_REVS * this.pedal.effort : 0, dtS);
    const rpm = clamp(drivenRpm, lerp(idleRpm, redlineRpm, flywheel.share), redlineRpm);

    const isHeld = transmission === 'manual' && gearChange.isOver;
    const limiter = isHeld && wheelsRpm >= redlineRpm;
    const lugging = isHeld && gear > 1 && wheelsRpm < idleRpm;
    const pedal = this.pedal.position;
    const load = limiter ? 1 : lugging ? LUGGING_LOAD : gearChange.load(pedal);
    return { rpm, gear, pedal, load, limiter, lugging };
  }

  /** Stopped, or with no speed to go by. */
  private declutched(speed: SpeedReading, { engine }: DrivetrainConfig, dtS: number): EngineState {
    const { flywheel, isRevving, sinceIgnitionS } = this;
    if (speed.speedKmh === null && this.wasMoving && this.last)
      flywheel.share = revShare(engine, this.last.rpm);
    const isFlaring = sinceIgnitionS > FLARE.fromS && sinceIgnitionS <= FLARE.untilS;
    flywheel.spinTowards(isRevving ? 1 : isFlaring ? FLARE.revs : 0, dtS);
    return {
      rpm: lerp(engine.idleRpm, engine.redlineRpm, flywheel.share),
      gear: this.gear,
      pedal: isRevving ? 1 : 0,
      load: isRevving ? 1 : isFlaring ? FLARE.load : 0,
      limiter: isRevving && flywheel.share === 1,
      lugging: false,
    };
  }
}
