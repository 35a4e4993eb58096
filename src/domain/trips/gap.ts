import { KMH_PER_MPS } from '@/lib/units';

/** Longer than any road tunnel takes. After that, nothing says that the phone stayed in this car. */
const LONGEST_GAP_S = 3600;
const FASTEST_MPS = 250 / KMH_PER_MPS;
const RUNNING_MPS = 12 / KMH_PER_MPS;
/** A parked phone's position can wander this far between two spells of reception. */
const WANDER_M = 200;

/** A spell without any reading, seen from the fixes on either side of it. */
export interface Gap {
  seconds: number;
  /** The straight line across it. */
  metres: number;
  /** The two fixes' accuracies, added. */
  errorM: number;
  movingBefore: boolean;
  movingAfter: boolean;
}

/** Whether the car drove across the gap, as opposed to the position drifting or the phone being carried. */
export function wasDriven({ seconds, metres, errorM, movingBefore, movingAfter }: Gap): boolean {
  if (seconds > LONGEST_GAP_S || metres > seconds * FASTEST_MPS) return false;
  if (movingBefore) return metres > (movingAfter ? 0 : errorM);
  return metres > seconds * RUNNING_MPS && metres > (movingAfter ? errorM : WANDER_M);
}
