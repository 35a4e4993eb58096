import { clamp } from '@/lib/math';

import type { FixEvent } from '../../drive/events';
import { HOLD_MS, type VettedFix } from '../reading';
import { PositionGate } from './positionGate';
import { PositionHistory } from './positionHistory';
import { sightingOf, type Sighting } from './sighting';
import { PARKED_MPS, PHANTOM_MPS, SpeedGate, type SpeedClaim } from './speedGate';

/** A speed for the estimate to learn from. */
export interface MeasuredSpeed {
  /** When the receiver made the fix. The speed in it is older still, by the receiver's delay. */
  atS: number;
  speedMps: number;
  /** The time that it is the mean of; 0 for a reported speed. */
  overS: number;
}

export interface Verdict {
  fixes: VettedFix[];
  speed: MeasuredSpeed | null;
  /** Why that speed was held back: it is the kind that a parked receiver makes up, or too sudden a change. */
  doubt: 'phantom' | 'sudden' | null;
}

/** Decides what to believe of each fix. Position and speed are judged apart, since either can be wrong alone. */
export class FixVetter {
  private readonly positions = new PositionGate();
  private readonly speeds = new SpeedGate();
  private readonly history = new PositionHistory();
  /** Travel before this has been accounted for. */
  private movingAtS = -Infinity;
  private isPacedByPositions = false;
  private lastAtS = -Infinity;
  private heldBackM = 0;

  /** Null for a fix that is of no use at all. */
  judge(fix: FixEvent): Verdict | null {
    const sighting = sightingOf(fix);
    if (!sighting) return null;
    const { sightings, relocated } = this.positions.judge(sighting, this.speeds.speedMps);
    if (relocated) this.history.clear();
    for (const admitted of sightings) this.history.add(admitted);

    const wasParked = this.speeds.speedMps < PARKED_MPS;
    const claim = this.claimOf(sighting, sightings.length > 0);
    const isAccepted = claim !== null && this.speeds.accepts(claim);
    const isPhantom = wasParked && claim !== null && claim.speedMps <= PHANTOM_MPS;
    const lateM = this.lateTravelM(wasParked ? claim : null, isAccepted, sighting.atS);

    const speedMps = this.speeds.speedMps < PARKED_MPS ? 0 : this.speeds.speedMps;
    return {
      speed: claim,
      doubt: isAccepted ? null : isPhantom ? 'phantom' : 'sudden',
      fixes: sightings.map(({ fix: { t, headingDeg }, atS, lat, lng, accuracyM }, index) => ({
        t,
        measuredT: Math.round(atS * 1000),
        lat,
        lng,
        speedMps,
        headingDeg: speedMps > 0 && (headingDeg !== 0 || this.history.leadsNorth()) ? headingDeg : null,
        accuracyM,
        relocated: relocated && index === 0,
        lateM: index === 0 ? lateM : 0,
      })),
    };
  }

  /** A start takes a fix or more to prove. Once it is, this is the way covered in the meantime. */
  private lateTravelM(start: SpeedClaim | null, isAccepted: boolean, atS: number): number {
    const { heldBackM } = this;
    const stepS = clamp(atS - this.lastAtS, 0, HOLD_MS / 1000);
    this.lastAtS = atS;
    this.heldBackM = start && !isAccepted ? (start.speedMps * stepS) / 2 : 0;
    if (!start || !isAccepted || start.speedMps < PARKED_MPS) return 0;
    return Math.min(heldBackM, start.speedMps * stepS) + start.speedMps * Math.max(0, start.overS - stepS);
  }

  /** A reported 0 may be Android's word for "unknown", so the positions can overrule it. */
  private claimOf(sighting: Sighting, isAdmitted: boolean): SpeedClaim | null {
    const { atS, reportedMps } = sighting;
    const legMps = isAdmitted ? this.history.lastLegMps(sighting) : null;
    if (reportedMps) {
      this.movingAtS = atS;
      this.isPacedByPositions = false;
      return { atS, speedMps: reportedMps, overS: 0, legMps };
    }
    if (!isAdmitted) return null;

    const isMoving = this.isPacedByPositions || (reportedMps === null && this.speeds.speedMps >= PARKED_MPS);
    const mean = isMoving ? this.history.meanSpeed() : this.history.departure(this.movingAtS);
    if (!mean) return isMoving ? null : { atS, speedMps: 0, overS: 0, legMps };
    this.isPacedByPositions = mean.speedMps >= PARKED_MPS;
    this.movingAtS = atS;
    if (!isMoving) this.speeds.restartAt(mean.speedMps);
    return { atS, ...mean, legMps: null };
  }
}
