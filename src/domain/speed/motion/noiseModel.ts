import { Covariance, type Drift } from '../covariance';
import { PARKED_MPS } from '../vetting/speedGate';

// How far the prediction and the fixes are each expected to stray. Variances are in metres and seconds.
const FIRST_SPEED_VARIANCE = 0.05;
/** On the move, what the phone took for gravity may be partly acceleration. */
const FIRST_BIAS_VARIANCE = { parked: 0.12, moving: 3 };
const SPEED_DRIFT_PER_S = { always: 0.05, reversing: 0.8 };
const CREEPING_MPS = 0.3;
/** The bias is mostly the road's slope, which changes with distance. */
const BIAS_DRIFT = { perS: 0.025, perM: 0.0007 };
const FIX_ERROR = { leastMps: 0.06, ofNoise: 0.5, ofMiss: 0.3 };

export function initialCovariance(speedMps: number): Covariance {
  return new Covariance(
    FIRST_SPEED_VARIANCE,
    FIRST_BIAS_VARIANCE[speedMps < PARKED_MPS ? 'parked' : 'moving'],
  );
}

export function driftOf(speedMps: number, mayBeReversing: boolean): Drift {
  const reversing = mayBeReversing && speedMps > CREEPING_MPS ? SPEED_DRIFT_PER_S.reversing : 0;
  return {
    level: SPEED_DRIFT_PER_S.always + reversing,
    slope: BIAS_DRIFT.perS + BIAS_DRIFT.perM * speedMps,
    slopeKept: 1,
  };
}

/** A fix that misses the prediction widely is more likely to be a bad one. */
export function fixVariance(noiseMps: number, missMps: number): number {
  return FIX_ERROR.leastMps ** 2 + (FIX_ERROR.ofNoise * noiseMps) ** 2 + (FIX_ERROR.ofMiss * missMps) ** 2;
}
