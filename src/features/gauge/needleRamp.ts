/** A little longer than the gap between two drive frames, so that a needle never waits for the next one. */
export const RAMP_MS = 70;

export interface NeedleRamp {
  at: number;
  target: number;
  perMs: number;
}

/** One display frame of a move at a steady pace, which takes `RAMP_MS` from each new target. */
export function advanceRamp(ramp: NeedleRamp, target: number, elapsedMs: number): NeedleRamp {
  'worklet';
  const left = target - ramp.at;
  const perMs = target === ramp.target ? ramp.perMs : Math.abs(left) / RAMP_MS;
  const step = perMs * elapsedMs;
  return { at: step >= Math.abs(left) ? target : ramp.at + Math.sign(left) * step, target, perMs };
}
