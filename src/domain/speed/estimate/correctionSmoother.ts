import { clamp } from '@/lib/math';

import type { Sensitivity } from '../../settings/settings';

/** From the spec. */
const ALPHA: Record<Sensitivity, number> = { low: 0.3, med: 0.5, high: 0.8 };
/** Tuned on the recorded drives: the less is taken at once, the more slowly the rest follows. */
const REST_S_PER_SHARE = 1.2;

/** The gauge takes the share α of a fix's innovation at once, and glides through the rest of the correction. */
export class CorrectionSmoother {
  private owedMps = 0;
  private sinceS = 0;
  private timeConstantS = REST_S_PER_SHARE;

  /** What to add to the estimate to get the speed shown. */
  offsetAt(atS: number): number {
    return this.owedMps * Math.exp(Math.min(0, this.sinceS - atS) / this.timeConstantS);
  }

  /** `correctionMps` is the way from the speed shown to the new estimate. */
  begin(atS: number, correctionMps: number, innovationMps: number, sensitivity: Sensitivity): void {
    const alpha = ALPHA[sensitivity];
    const atOnceMps = alpha * clamp(innovationMps, Math.min(0, correctionMps), Math.max(0, correctionMps));
    this.owedMps = atOnceMps - correctionMps;
    this.sinceS = atS;
    this.timeConstantS = REST_S_PER_SHARE * (1 - alpha);
  }
}
