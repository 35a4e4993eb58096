import { itemAt, lerp } from '@/lib/math';

import { FixNoise } from '../../speed/estimate/fixNoise';
import { PARKED_MPS } from '../../speed/reading';

export interface SpeedSample {
  atS: number;
  speedMps: number;
}

const LONGEST_WINDOW_S = 8.5;
/** The errors of closer samples are too alike to average out. */
const CLOSEST_S = 0.4;
/**
 * A quick receiver's errors drift, and show only between samples `apartS` apart. The figure for them wanders,
 * so it is averaged, and its first few are mere guesses.
 */
const NOISE = { apartS: 0.8, firstMps: 0.15, firstSamples: 4, leastShare: 0.04 };
/** In standard deviations: how near a longer window's slope must be to each shorter one's, and the doubt. */
const DEVIATIONS = { agreeing: 2, doubt: 4.2 };
const MOST_DOUBT_MPS2 = 3;

/**
 * The slope of the measured speeds, over the longest window that agrees with every shorter one. Hard braking
 * shows in one fix, a gentle coast in a few, and noise averages out.
 */
export class MeasuredAcceleration {
  mps2 = 0;
  /** A smaller slope than this may be noise. */
  doubtMps2 = 0;
  noiseMps = 0;
  /** Newest first. */
  private samples: SpeedSample[] = [];
  private readonly scatter = new FixNoise();
  private scatterMps = NOISE.firstMps;
  private scatterAtS = -Infinity;
  private count = 0;

  /** Returns whether the sample was taken. */
  add(sample: SpeedSample, leastNoiseMps: number): boolean {
    if (sample.atS - (this.samples[0]?.atS ?? -Infinity) < CLOSEST_S) return false;
    this.samples = [sample, ...this.samples.filter(({ atS }) => sample.atS - atS < LONGEST_WINDOW_S)];
    if (sample.atS - this.scatterAtS >= NOISE.apartS) this.learnNoise(sample);
    this.noiseMps = Math.max(leastNoiseMps, this.scatterMps);
    this.fit();
    return true;
  }

  private learnNoise({ atS, speedMps }: SpeedSample): void {
    this.scatter.add(speedMps);
    this.scatterAtS = atS;
    if (speedMps < PARKED_MPS || ++this.count <= NOISE.firstSamples) return;
    const share = Math.max(NOISE.leastShare, NOISE.firstSamples / (NOISE.firstSamples + this.count));
    this.scatterMps = lerp(this.scatterMps, this.scatter.mps, share);
  }

  private fit(): void {
    const newestS = itemAt(this.samples, 0).atS;
    const sum = { count: 0, x: 0, y: 0, xx: 0, xy: 0 };
    let [lowMps2, highMps2] = [-Infinity, Infinity];
    this.mps2 = this.doubtMps2 = 0;
    for (const { atS, speedMps } of this.samples) {
      const x = atS - newestS;
      sum.x += x;
      sum.y += speedMps;
      sum.xx += x * x;
      sum.xy += x * speedMps;
      if (++sum.count < 2) continue;
      const spread = sum.xx - sum.x ** 2 / sum.count;
      const slopeMps2 = (sum.xy - (sum.x * sum.y) / sum.count) / spread;
      const deviationMps2 = this.noiseMps / Math.sqrt(spread);
      lowMps2 = Math.max(lowMps2, slopeMps2 - DEVIATIONS.agreeing * deviationMps2);
      highMps2 = Math.min(highMps2, slopeMps2 + DEVIATIONS.agreeing * deviationMps2);
      if (lowMps2 > highMps2) return;
      this.mps2 = slopeMps2;
      this.doubtMps2 = Math.min(MOST_DOUBT_MPS2, DEVIATIONS.doubt * deviationMps2);
    }
  }
}
