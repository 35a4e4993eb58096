import { approach } from '@/lib/math';
import { KMH_PER_MPS } from '@/lib/units';

import type { FixEvent, MotionEvent, ObdEvent } from '../drive/events';
import type { Sensitivity } from '../settings/settings';
import type { Calibration } from './calibration';
import { SpeedEstimate } from './estimate/speedEstimate';
import { Inertia } from './motion/inertia';
import { ObdFeed } from './obdFeed';
import { HOLD_MS, type GpsQuality, type MountReading, type SpeedReading, type VettedFix } from './reading';
import { FixVetter, type MeasuredSpeed, type Verdict } from './vetting/fixVetter';
import { accuracyOf, isStale } from './vetting/sighting';

const SLOWEST_SHOWN_KMH = 2;
const ACCURACY_M = { good: 10, fair: 30 };
const ACCEL_SMOOTHING_S = 0.2;

const qualityOf = (accuracyM: number): GpsQuality =>
  accuracyM <= ACCURACY_M.good ? 'good' : accuracyM <= ACCURACY_M.fair ? 'fair' : 'poor';

/** Turns fixes, motion and OBD readings into the speed to show now. */
export class Speedometer {
  private readonly vetter = new FixVetter();
  private readonly inertia: Inertia;
  private readonly obd = new ObdFeed();
  private estimate: SpeedEstimate | null = null;
  private usableFixT = -Infinity;
  private anyFixT = -Infinity;
  private quality: GpsQuality = 'none';
  private readT = -Infinity;
  private accelMps2 = 0;

  constructor(calibration: Calibration | null = null) {
    this.inertia = new Inertia(calibration);
  }

  get calibration(): Calibration | null {
    return this.inertia.calibration;
  }

  get mount(): MountReading {
    return this.inertia;
  }

  get noiseMps(): number {
    return this.estimate?.noise.mps ?? 0;
  }

  addMotion({ t, accel }: MotionEvent): void {
    this.inertia.add(t / 1000, accel);
  }

  addObd(event: ObdEvent): void {
    this.obd.add(event);
  }

  /** Returns the fixes that this one lets through. */
  addFix(fix: FixEvent, sensitivity: Sensitivity): { fixes: VettedFix[]; measured: MeasuredSpeed | null } {
    if (isStale(fix)) return { fixes: [], measured: null };
    this.anyFixT = fix.t;
    this.quality = qualityOf(accuracyOf(fix));
    const verdict = this.vetter.judge(fix);
    if (!verdict) return { fixes: [], measured: null };
    this.estimate = this.estimateAfter(verdict, fix.t, sensitivity);
    this.usableFixT = fix.t;
    return { fixes: verdict.fixes, measured: verdict.doubt ? null : verdict.speed };
  }

  read(t: number): SpeedReading {
    const obd = this.obd.isLiveAt(t) ? this.obd : null;
    const estimate = this.estimateAt(t);
    const speedKmh = obd ? obd.speedKmh : estimate && estimate.speedAt(t / 1000) * KMH_PER_MPS;
    const isMoving = speedKmh !== null && speedKmh >= SLOWEST_SHOWN_KMH;

    const accelMps2 = obd?.accelMps2 ?? estimate?.accelAt(t / 1000) ?? 0;
    const dtS = Math.max(0, t - this.readT) / 1000;
    this.accelMps2 = isMoving ? approach(this.accelMps2, accelMps2, dtS, ACCEL_SMOOTHING_S) : 0;
    this.readT = t;

    return {
      speedKmh: isMoving || speedKmh === null ? speedKmh : 0,
      accelMps2: this.accelMps2,
      source: obd ? 'obd' : 'gps',
      gpsQuality: t - this.anyFixT > HOLD_MS ? 'none' : this.quality,
      obdRpm: obd && obd.rpm,
    };
  }

  private estimateAt(t: number): SpeedEstimate | null {
    return t - this.usableFixT > HOLD_MS ? null : this.estimate;
  }

  private estimateAfter(
    { speed, doubt }: Verdict,
    t: number,
    sensitivity: Sensitivity,
  ): SpeedEstimate | null {
    const nowS = t / 1000;
    const estimate = this.estimateAt(t);
    if (!speed) return estimate;
    // With nothing else to show, the gauge takes even a doubted speed. The trip and the warning never do.
    if (!estimate)
      return new SpeedEstimate(this.inertia, nowS, doubt === 'phantom' ? { ...speed, speedMps: 0 } : speed);
    if (!doubt || estimate.feelsStart(nowS, speed)) estimate.add(nowS, speed, sensitivity);
    return estimate;
  }
}
