import type { EngineState } from '../drivetrain/engineState';
import type { SoundAddon } from '../engines/profile';
import type { ShotQueue } from './shotQueue';

const FROM_REDLINE_SHARE = 0.7;
/** A lift takes a moment to be sure. If the revs have sunk below this by then, it is too late. */
const LATEST_REDLINE_SHARE = 0.4;
/** From GPS alone, a lift shows only at the next fix. */
const PEAK_HOLD_MS = 1500;

/** Unburnt fuel lights in a hot exhaust: a bang on a lift-off from high revs, then a dying crackle. */
export class Backfire {
  private wasPressed = false;
  /** The highest revs shortly before the foot lifted. */
  private liftRpm = 0;
  private peakT = -Infinity;

  constructor(private readonly shots: ShotQueue) {}

  follow(
    addon: SoundAddon | undefined,
    { rpm, pedal, liftOff }: EngineState,
    redlineRpm: number,
    t: number,
  ): void {
    if (pedal > 0 && (rpm >= this.liftRpm || t - this.peakT > PEAK_HOLD_MS)) {
      this.liftRpm = rpm;
      this.peakT = t;
    }
    const isHot = this.liftRpm > FROM_REDLINE_SHARE * redlineRpm && rpm > LATEST_REDLINE_SHARE * redlineRpm;
    if (addon && liftOff && isHot) this.fire(addon, t);
    if (liftOff) this.liftRpm = 0;
    if (pedal > 0 && !this.wasPressed) this.shots.clear();
    this.wasPressed = pedal > 0;
  }

  private fire({ shots: bangs, crackles }: SoundAddon, t: number): void {
    const { shots } = this;
    shots.add(t, 'backfire', bangs, shots.between(0.6, 0.75));
    const lengthMs = shots.between(700, 1500);
    for (let atMs = shots.between(100, 200); atMs < lengthMs; atMs += shots.between(60, 240)) {
      const heat = 1 - (0.6 * atMs) / lengthMs;
      const isBang = shots.between(0, 1) < 0.2 * heat;
      shots.add(t + atMs, 'crackle', isBang ? bangs : crackles, heat * shots.between(0.25, 0.55));
    }
  }
}
