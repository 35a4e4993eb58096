/** How far an innovation moves a level and its slope, and how big an innovation was to be expected. */
export interface Gains {
  level: number;
  slope: number;
  variance: number;
}

export interface Drift {
  /** Variance that each gains in a second. */
  level: number;
  slope: number;
  /** The share of the slope that outlasts the step. */
  slopeKept: number;
}

/** The covariance of a Kalman filter over a level and its slope. It is the same whatever is being followed. */
export class Covariance {
  private both = 0;

  constructor(
    private level: number,
    private slope: number,
  ) {}

  step(dtS: number, drift: Drift, noiseVariance: number): Gains {
    const slopeDrift = drift.slope * dtS;
    const level = this.level + dtS * (2 * this.both + dtS * (this.slope + slopeDrift / 3) + drift.level);
    const both = drift.slopeKept * (this.both + dtS * (this.slope + slopeDrift / 2));
    const slope = drift.slopeKept ** 2 * (this.slope + slopeDrift);
    const variance = level + noiseVariance;
    this.level = level - (level * level) / variance;
    this.both = both - (level * both) / variance;
    this.slope = slope - (both * both) / variance;
    return { level: level / variance, slope: both / variance, variance };
  }
}
