import { itemAt } from '@/lib/math';

const DELAY_STEP_S = 0.2;
export const DELAYS_S: readonly number[] = Array.from({ length: 14 }, (_, index) => index * DELAY_STEP_S);

const USUAL_DELAY_S = { mean: 0.7, spread: 0.7 };
/** The misfit's scale is learned too; this many fixes' worth of an ordinary one steadies it at first. */
const STEADYING_FIXES = 3;
/** One fix's error is not independent of the last one's, so each counts for a little less. */
const EVIDENCE_SHARE = 0.85;
/** No delay is ever ruled out. */
const OPEN_MIND = 0.05;

function shares(weights: readonly number[]): number[] {
  const total = weights.reduce((sum, weight) => sum + weight);
  return weights.map((weight) => weight / total);
}

/** How likely it is that a fix's speed is each of `DELAYS_S` old. */
export class DelayPosterior {
  private prior = shares(
    DELAYS_S.map(
      (delayS) => Math.exp(-(((delayS - USUAL_DELAY_S.mean) / USUAL_DELAY_S.spread) ** 2) / 2) + OPEN_MIND,
    ),
  );
  probabilities: readonly number[] = this.prior;
  meanS = USUAL_DELAY_S.mean;

  /** `misfits` says how badly each delay explains the last `count` fixes. */
  weigh(misfits: readonly number[], count: number): void {
    const least = Math.min(...misfits);
    const variance = (least + STEADYING_FIXES) / (count + STEADYING_FIXES);
    this.probabilities = shares(
      misfits.map(
        (misfit, index) =>
          itemAt(this.prior, index) * Math.exp((EVIDENCE_SHARE * (least - misfit)) / (2 * variance)),
      ),
    );
    this.meanS = this.probabilities.reduce((sum, share, index) => sum + share * itemAt(DELAYS_S, index), 0);
  }

  /** The delay belongs to the receiver, so what is known of it outlives the mounting. */
  keepAsPrior(): void {
    this.prior = shares(this.probabilities.map((share) => share + OPEN_MIND / DELAYS_S.length));
  }
}
