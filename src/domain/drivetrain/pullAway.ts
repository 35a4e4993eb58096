import type { Acceleration } from './pedal/accelerationSensor';

/** The body rocks after a stop, so the phone must first keep quiet for a while. */
const QUIET = { mps2: 0.3, forS: 1 };
const PUSH = { fromMps2: 0.6, afterMps: 0.1 };
/** By then even a late receiver has seen the car move. */
const PATIENCE_S = 4;

/** Feels a standing car move off, a second or two before the speed shows it. */
export class PullAway {
  private quietS = 0;
  private pushedS = 0;
  private gainedMps = 0;

  /** Whether the car, which stands as far as the speed tells, is pulling away. */
  follow({ mps2, felt }: Acceleration, isMoving: boolean, dtS: number): boolean {
    const isPushed = mps2 >= QUIET.mps2;
    const isReady = this.quietS >= QUIET.forS && this.pushedS < PATIENCE_S;
    if (isMoving || !felt?.isLevel || mps2 <= -QUIET.mps2 || (isPushed && !isReady)) this.quietS = 0;
    else if (!isPushed) this.quietS += dtS;

    if (isPushed && this.quietS > 0) {
      this.pushedS += dtS;
      this.gainedMps += Math.max(0, mps2 - PUSH.fromMps2) * dtS;
    } else this.pushedS = this.gainedMps = 0;
    return this.gainedMps > PUSH.afterMps;
  }
}
