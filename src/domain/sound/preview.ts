import { lerp } from '@/lib/math';

import type { DriveFrame } from '../drive/frame';
import { engineAt } from '../drivetrain/engineState';
import type { EngineProfile } from '../engines/profile';

export const PREVIEW_MS = 3000;
const PRESS_MS = 400;
const LIFT_MS = 1800;
const TOP_REVS = 0.92;
const FALL_LAG_MS = 500;

function revsAt(elapsedMs: number): number {
  if (elapsedMs < PRESS_MS) return 0;
  if (elapsedMs < LIFT_MS) return (TOP_REVS * (elapsedMs - PRESS_MS)) / (LIFT_MS - PRESS_MS);
  return TOP_REVS * Math.exp((LIFT_MS - elapsedMs) / FALL_LAG_MS);
}

/** The frame with its car swapped for one that stands, idles, revs hard and lifts off. */
export function previewFrame(frame: DriveFrame, engine: EngineProfile, elapsedMs: number): DriveFrame {
  const pedal = elapsedMs >= PRESS_MS && elapsedMs < LIFT_MS ? 1 : 0;
  const rpm = lerp(engine.idleRpm, engine.redlineRpm, revsAt(elapsedMs));
  return {
    ...frame,
    speed: { ...frame.speed, speedKmh: 0 },
    engine: { ...engineAt(rpm, 1, pedal), liftOff: elapsedMs >= LIFT_MS },
  };
}
