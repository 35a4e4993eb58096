import { approach } from '@/lib/math';

import { metresBetween } from '../../geo/geo';
import { timeOf, type VettedFix } from '../../speed/reading';

/** The way from one fix to the next. */
export interface Travel {
  seconds: number;
  metres: number;
  varianceM2: number;
}

// Tuned on simulated drives, with and without speeds in their fixes.
const DRIFT_M2_PER_S = 2;
/** How much the speed may have changed unseen between two fixes. */
const UNSEEN_MPS2 = 0.4;
/** A route starts where the car was when it was asked for, about this long before its first fix. */
const ROUTE_AGE_S = 3;
const BIAS_MEMORY_S = 3;
/** Wandering positions alone seem to differ from the speeds by this much. */
const USUAL_BIAS_MPS = 1;

/** Measures travel by the fixes' speeds, and trusts them less while the positions disagree. */
export class Odometry {
  private last: VettedFix | null = null;
  private biasMps = 0;

  travelTo(fix: VettedFix): Travel {
    const { last } = this;
    this.last = fix;
    if (!last) return { seconds: 1, metres: 0, varianceM2: (ROUTE_AGE_S * fix.speedMps) ** 2 };

    const seconds = Math.max(0, timeOf(fix) - timeOf(last)) / 1000;
    const metres = ((last.speedMps + fix.speedMps) / 2) * seconds;
    if (seconds > 0 && !fix.relocated) {
      const surplusMps = (metresBetween(last, fix) - metres) / seconds;
      this.biasMps = approach(this.biasMps, surplusMps, seconds, BIAS_MEMORY_S);
    }

    const unseenM = ((UNSEEN_MPS2 * seconds + Math.abs(fix.speedMps - last.speedMps)) * seconds) / 2;
    const biasM = 2 * Math.max(0, Math.abs(this.biasMps) - USUAL_BIAS_MPS) * seconds;
    return { seconds, metres, varianceM2: DRIFT_M2_PER_S * seconds + unseenM ** 2 + biasM ** 2 };
  }
}
