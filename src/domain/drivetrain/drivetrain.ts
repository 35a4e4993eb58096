import { clamp, lerp } from '@/lib/math';

import type { MotionEvent, ObdEvent, ShiftDirection } from '../drive/events';
import type { MountReading, SpeedReading } from '../speed/reading';
import { engineAt, type DrivetrainEffect, type EngineState } from './engineState';
import { Flywheel } from './flywheel';
import { GearChange } from './gearChange';
import { gearedRpm, revShare } from './gearing';
import { Ignition } from './ignition';
import { AccelerationSensor } from './pedal/accelerationSensor';
import type { SpeedSample } from './pedal/measuredAcceleration';
import { Pedal } from './pedal/pedal';
import { PullAway } from './pullAway';
import { RealEngine } from './realEngine';
import { Transmission, type TransmissionConfig } from './transmission';
import { TunnelSpeed } from './tunnelSpeed';

export interface DrivetrainConfig extends TransmissionConfig {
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
  private readonly sensor = new AccelerationSensor();
  private readonly pedal = new Pedal();
  private readonly pullAway = new PullAway();
  private readonly tunnel = new TunnelSpeed();
  private readonly flywheel = new Flywheel();
  private readonly gearChange = new GearChange();
  private readonly realEngine = new RealEngine();
  private readonly ignition = new Ignition();
  private readonly presses: ShiftDirection[] = [];
  private transmission: Transmission | null = null;
  private effects = NO_EFFECTS;
  private isRevving = false;
  private sinceIgnitionS = 0;
  private lastT: number | null = null;
  private last: EngineState | null = null;
  private wasMoving = false;
  /** The gear has been following the gauge's speed through these ratios. Null before the first speed. */
  private isCoupled: boolean | null = null;

  addMotion(event: MotionEvent, mount: MountReading): void {
    this.sensor.addMotion(event, mount);
  }

  addSpeed(measured: SpeedSample, noiseMps: number): void {
    this.sensor.addFix(measured, noiseMps);
  }

  addObd(event: ObdEvent): void {
    this.sensor.addObd(event);
  }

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
    this.lastT = t;
    this.effects = NO_EFFECTS;
    this.sinceIgnitionS += dtS;
    this.gearChange.advance(dtMs);

    const acceleration = this.sensor.read(t / 1000, dtS);
    const isPullingAway = this.pullAway.follow(acceleration, (speed.speedKmh ?? 0) > 0, dtS);
    const speedKmh = this.tunnel.follow(speed.speedKmh, acceleration, isPullingAway, dtS);
    const isMoving = speedKmh !== null && (speedKmh > 0 || isPullingAway);
    if (isMoving) this.pedal.follow(acceleration, dtS);
    else this.pedal.rest();
    const transmission = this.transmissionFor(config);
    transmission.comfort?.followPedal(acceleration, isMoving ? this.pedal.position : 0, speedKmh ?? 0, dtS);

    let state = this.realEngine.read(speed, this.pedal, dtS);
    const isOff = this.ignition.isOff(
      speed,
      config.isIgnitionOff ?? false,
      state && state.rpm,
      this.isRevving,
    );
    const isGeared = !state && !isOff && speed.speedKmh !== null;
    if (isOff) state = engineAt(0, state ? null : transmission.gear, 0);
    if (state === null) {
      const isJoining = isGeared && !(this.isCoupled ?? config.startsInFirst);
      this.selectGear(transmission, speedKmh, isJoining, isMoving && dtMs <= LONGEST_SHIFT_FRAME_MS);
      state = isMoving
        ? this.inGear(transmission, speedKmh, dtS)
        : this.declutched(transmission, speedKmh, dtS);
    }
    if (state.limiter && !this.last?.limiter) this.emit({ type: 'limiter' });

    if (speed.speedKmh !== null || this.isCoupled) this.isCoupled = isGeared;
    this.presses.length = 0;
    this.wasMoving = isMoving;
    this.last = state;
    return { state, effects: this.effects };
  }

  private emit(effect: DrivetrainEffect): void {
    this.effects = [...this.effects, effect];
  }

  private transmissionFor(config: TransmissionConfig): Transmission {
    if (this.transmission?.isFor(config)) return this.transmission;
    this.isCoupled &&= false;
    this.transmission = new Transmission({ ...config }, this.transmission?.gear ?? 1);
    return this.transmission;
  }

  private selectGear(
    transmission: Transmission,
    speedKmh: number | null,
    isJoining: boolean,
    isHeard: boolean,
  ): void {
    const before = transmission.gear;
    let gear = before;
    const announce = (): void => {
      if (transmission.gear !== gear) this.emit({ type: 'shift', gear: transmission.gear });
      gear = transmission.gear;
    };
    if (isJoining && speedKmh) transmission.suit(speedKmh);
    if (!transmission.isManual && speedKmh !== null) transmission.shiftAutomatically(speedKmh);
    announce();
    for (const press of transmission.isManual ? this.presses : []) {
      transmission.press(press);
      announce();
    }
    if (gear !== before && isHeard && this.wasMoving && this.last)
      this.gearChange.begin(this.last.rpm, transmission.comfort ? 'smooth' : gear > before ? 'cut' : 'blip');
  }

  private inGear({ geared, gear, isManual }: Transmission, speedKmh: number, dtS: number): EngineState {
    const { gearChange, flywheel, pedal } = this;
    const { idleRpm, redlineRpm } = geared;
    const wheelsRpm = gearedRpm(geared, gear, speedKmh);
    const drivenRpm = gearChange.rpm(clamp(wheelsRpm, idleRpm, redlineRpm));
    // Pulling away, the clutch slips until the wheels catch up with the revs.
    flywheel.spinTowards(gear === 1 ? CLUTCH_SLIP_REVS * pedal.effort : 0, dtS);
    const rpm = clamp(drivenRpm, lerp(idleRpm, redlineRpm, flywheel.share), redlineRpm);

    const isHeld = isManual && gearChange.isOver;
    const limiter = isHeld && wheelsRpm >= redlineRpm;
    const lugging = isHeld && gear > 1 && wheelsRpm < idleRpm;
    const load = limiter ? 1 : lugging ? LUGGING_LOAD : gearChange.load(pedal.position);
    return { rpm, gear, pedal: pedal.position, load, liftOff: pedal.isLiftOff, limiter, lugging };
  }

  /** Stopped, or with no speed to go by. */
  private declutched({ geared, gear }: Transmission, speedKmh: number | null, dtS: number): EngineState {
    const { flywheel, isRevving, sinceIgnitionS, last } = this;
    if (speedKmh === null && this.wasMoving && last) flywheel.share = revShare(geared, last.rpm);
    const isFlaring = sinceIgnitionS > FLARE.fromS && sinceIgnitionS <= FLARE.untilS;
    flywheel.spinTowards(isRevving ? 1 : isFlaring ? FLARE.revs : 0, dtS);
    return {
      ...engineAt(lerp(geared.idleRpm, geared.redlineRpm, flywheel.share), gear, isRevving ? 1 : 0),
      load: isRevving ? 1 : isFlaring ? FLARE.load : 0,
      liftOff: !isRevving && !this.wasMoving && last?.pedal === 1,
      limiter: isRevving && flywheel.share === 1,
    };
  }
}
