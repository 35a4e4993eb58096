import { clamp } from '@/lib/math';

import type { DriveFrame } from '../drive/frame';
import { DRIVING_KMH } from '../drivetrain/engineState';

const PARKED_MS = 5 * 60_000;
const FADE_MS = 4000;

/** Keeps a forgotten app from idling in a pocket all day. */
export class ParkedFade {
  private neededT: number | null = null;

  /** 1 while the engine is wanted, falling to 0 after five minutes out of sight and parked. */
  levelAt({ t, speed }: DriveFrame, inFront: boolean): number {
    if (this.neededT === null || inFront || (speed.speedKmh ?? 0) > DRIVING_KMH) this.neededT = t;
    return clamp(1 - (t - this.neededT - PARKED_MS) / FADE_MS, 0, 1);
  }
}
