/**
 * Judgement: a car that vanishes at 20 km/h is in a car park and stands within 5 minutes, while one at 80 may
 * be in the longest road tunnel, which takes 20.
 */
const UNSEEN_MS_PER_KMH = 15_000;

/** How fast the car may be going. A blank gauge doesn't mean that it has stopped. */
export class PossibleSpeed {
  private kmh = 0;
  private seenT = 0;

  /** `kmh` is the best evidence at `t`, or null where there is none. */
  follow(t: number, kmh: number | null): number {
    if (kmh !== null) {
      this.kmh = kmh;
      this.seenT = t;
    }
    return t - this.seenT > UNSEEN_MS_PER_KMH * this.kmh ? 0 : this.kmh;
  }
}
