import { approach } from '@/lib/math';

import { effortOf } from '../drivetrain/engineState';
import type { HeardFrame } from './mix';

const STEADY_S = 5;
/** 6 dB down. */
const EASED_LEVEL = 0.5;
const LAG_S = { down: 2.5, back: 0.2 };
/** The small corrections that hold a speed stay below this. */
const PRESSED_EFFORT = 0.3;

/** Lowers the sound through a steady cruise, and brings it back with the pedal or at a stop. */
export class CruiseEase {
  level = 1;
  private steadyS = 0;

  follow({ speed, engine }: HeardFrame, isEnabled: boolean, dtS: number): void {
    if (!isEnabled || speed.speedKmh === 0 || effortOf(engine.pedal) > PRESSED_EFFORT) {
      this.steadyS = 0;
      this.level = approach(this.level, 1, dtS, LAG_S.back);
    } else if (engine.pedal > 0) {
      this.steadyS += dtS;
      if (this.steadyS > STEADY_S) this.level = approach(this.level, EASED_LEVEL, dtS, LAG_S.down);
    }
  }
}
