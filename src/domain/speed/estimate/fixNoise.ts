import { PARKED_MPS } from '../reading';

// Tuned on the recorded drives with noise added.
const NOISE_MPS = { firstGuess: 0.5, least: 0.01 };
/** The estimate moves by a factor for each fix. The steps shrink, but no further than this. */
const SETTLED_STEP = 0.15;
/**
 * Manoeuvres make the large kinks, so only a low quantile of them is the receiver's own. From statistics:
 * for white noise, this one is close to its standard deviation.
 */
const QUANTILE = 0.3;

/** How much this receiver's speeds scatter, from the kink in each three of them. */
export class FixNoise {
  mps = NOISE_MPS.firstGuess;
  private kinks = 0;
  private last = 0;
  private beforeLast = 0;

  add(speedMps: number): void {
    const { last, beforeLast } = this;
    if (Math.min(speedMps, last, beforeLast) >= PARKED_MPS) {
      const isBelow = Math.abs(speedMps - 2 * last + beforeLast) < this.mps;
      const step = Math.max(SETTLED_STEP, 1 / Math.sqrt(++this.kinks));
      this.mps = Math.max(NOISE_MPS.least, this.mps * Math.exp(step * (isBelow ? QUANTILE - 1 : QUANTILE)));
    }
    this.beforeLast = last;
    this.last = speedMps;
  }
}
