import { clamp, itemAt } from '@/lib/math';

import type { Path } from '../../geo/path';
import { leavesRoundabout, type Maneuver } from './route';

const CLOSE_M = 60;
const CLOSE_S = 9;

/** A route's maneuvers, by distance along it. */
export class Itinerary {
  readonly last: number;
  private readonly offsetsM: number[];
  private readonly secondsLeft: number[];

  constructor(
    private readonly maneuvers: readonly Maneuver[],
    path: Path,
  ) {
    this.last = maneuvers.length - 1;
    this.offsetsM = maneuvers.map(({ offsetIndex }) => itemAt(path.offsetsM, offsetIndex));
    let seconds = maneuvers.reduce((sum, { durationS }) => sum + durationS, 0);
    this.secondsLeft = maneuvers.map(({ durationS }) => (seconds -= durationS) + durationS);
  }

  at(index: number): Maneuver {
    return itemAt(this.maneuvers, index);
  }

  offsetM(index: number): number {
    return itemAt(this.offsetsM, index);
  }

  /** The first maneuver beyond `alongM`, looked for from the one that was next a moment ago. */
  nextAfter(alongM: number, wasNext: number): number {
    let next = wasNext;
    while (next > 1 && this.offsetM(next - 1) > alongM) next--;
    while (next < this.last && this.offsetM(next) <= alongM) next++;
    return next;
  }

  /** The maneuver that comes too soon after this one to be told by itself. A roundabout's own exit is no news. */
  closeAfter(index: number, speedMps: number): number | null {
    const end = index < this.last && leavesRoundabout(this.at(index + 1).action) ? index + 1 : index;
    if (end >= this.last) return null;
    const gapM = this.offsetM(end + 1) - this.offsetM(end);
    return gapM < Math.max(CLOSE_M, CLOSE_S * speedMps) ? end + 1 : null;
  }

  secondsLeftAt(alongM: number, next: number): number {
    const stepM = this.offsetM(next) - this.offsetM(next - 1);
    const shareLeft = stepM > 0 ? clamp((this.offsetM(next) - alongM) / stepM, 0, 1) : 0;
    return itemAt(this.secondsLeft, next) + shareLeft * this.at(next - 1).durationS;
  }
}
