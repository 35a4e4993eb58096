import { Platform } from 'react-native';

import { FRAME_MS } from '@/domain/drive/frame';
import { approach, clamp } from '@/lib/math';

/** Android plays a change of rate 200 to 500 ms late, and each waits its turn. No such delay is known on iOS. */
const LEAD_S = Platform.OS === 'android' ? 0.4 : 0;
// The rest are tuned on the three recorded drives with an accelerometer. Slopes are shares of the RPM a second.
const SLOPE_LAG_S = 0.3;
/** A cruise wanders by this much, and leading that would only waver. */
const WANDER_SLOPE = 0.02;
/** Only a gear change or a rev is steeper, and it is over before it is heard. */
const LEAP_SLOPE = 1.2;
const LEAP_TAIL_MS = 150;
/** Under two semitones, which bounds the overshoot where a climb ends. */
const MOST_LEAD = 0.1;

/** Foresees the RPM for the moment that a change of rate will be heard. */
export class PitchLead {
  private slope = 0;
  private leaptT = -Infinity;

  constructor(
    private rpm: number,
    private t: number,
  ) {}

  follow(rpm: number, t: number): number {
    // The frame of a fix can come a moment after another, too soon to show a slope.
    if (t - this.t >= FRAME_MS / 2) this.measure(rpm, t);
    const climb = this.slope - clamp(this.slope, -WANDER_SLOPE, WANDER_SLOPE);
    return rpm * (1 + clamp(climb * LEAD_S, -MOST_LEAD, MOST_LEAD));
  }

  private measure(rpm: number, t: number): void {
    const dtS = (t - this.t) / 1000;
    const slope = Math.log(rpm / this.rpm) / dtS;
    if (Math.abs(slope) > LEAP_SLOPE) this.leaptT = t;
    this.slope = approach(this.slope, t - this.leaptT < LEAP_TAIL_MS ? 0 : slope, dtS, SLOPE_LAG_S);
    this.rpm = rpm;
    this.t = t;
  }
}
