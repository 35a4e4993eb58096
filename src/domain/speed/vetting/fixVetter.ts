import { HOLD_MS, PARKED_MPS, type MeasuredSpeed, type VettedFix } from '../reading';
import { startingPace, trackedPace, type Pace } from './pace';
import { PositionGate, type Admitted } from './positionGate';
import { PositionHistory } from './positionHistory';
import { isDegraded, SATELLITE_ACCURACY_M, type Sighting } from './sighting';
import { follows, PHANTOM_MPS, SpeedGate, type SpeedClaim } from './speedGate';

interface Claim extends SpeedClaim {
  /** The positions that the car passed at this speed. */
  places: readonly Admitted[];
}

export interface Verdict {
  /** For guidance and the map, which can't wait. A fix whose own speed is in doubt repeats the one before. */
  fixes: VettedFix[];
  /** For the trip: fixes whose speed is confirmed. That can be a while after they came. */
  track: VettedFix[];
  /** What this fix claims, if anything. */
  speed: MeasuredSpeed | null;
  isConfirmed: boolean;
  /** What a gauge with nothing else to show may take from an unconfirmed claim. */
  provisional: MeasuredSpeed | null;
  /** Positions have begun to move this fast, which is not yet proved. The car can't be said to stand. */
  hintMps: number | null;
}

const isSamePlace = (a: Sighting, b: Sighting): boolean => a.lat === b.lat && a.lng === b.lng;

/** Decides what to believe of each fix. Position and speed are judged apart, since either can be wrong alone. */
export class FixVetter {
  private readonly positions = new PositionGate();
  private readonly speeds = new SpeedGate<Claim>();
  private readonly history = new PositionHistory();
  /** The last fix that came with a speed of its own. */
  private measuring: Sighting | null = null;
  private movingAtS = -Infinity;
  private believedMps = 0;
  /** In a tunnel, some phones repeat the last position. */
  private isFrozen = false;
  private hintMps: number | null = null;
  private readonly jumpsTold = { fixes: 0, track: 0 };

  /** Null for a fix that is of no use at all. */
  judge(sighting: Sighting): Verdict | null {
    this.isFrozen = this.repeatsOnTheMove(sighting) && (this.isFrozen || this.isNoStop(sighting));
    if (this.isFrozen) return null;
    const places = this.positions.judge(sighting, this.believedMps);
    const from = this.history.pointBefore(sighting.atS);
    for (const place of places) this.history.add(place);

    const claim = this.claimOf(sighting, places, from);
    const confirmed = claim ? this.speeds.judge(claim) : [];
    const isConfirmed = confirmed.length > 0;
    const provisional = claim && !isConfirmed ? this.provisionalOf(claim, sighting) : null;
    if (claim && isConfirmed && claim.speedMps >= PARKED_MPS) this.movingAtS = sighting.atS;
    this.believedMps = (provisional ?? this.speeds.accepted)?.speedMps ?? 0;

    return {
      fixes: places.map((place) => this.vetted(place, this.believedMps, 'fixes')),
      track: confirmed.flatMap(({ places: passed, speedMps }) =>
        passed.map((place) => this.vetted(place, speedMps, 'track')),
      ),
      speed: claim,
      isConfirmed,
      provisional,
      hintMps: this.hintMps,
    };
  }

  private repeatsOnTheMove(sighting: Sighting): boolean {
    const olds = [this.measuring, this.history.points.at(-1)];
    return this.believedMps > PHANTOM_MPS && olds.some((old) => old && isSamePlace(old, sighting));
  }

  /** A simulated feed can stop dead on the spot, so it takes one more sign that a repeated position is no stop. */
  private isNoStop(sighting: Sighting): boolean {
    const { measuring } = this;
    const { reportedMps, accuracyM, stirMps } = sighting;
    if (this.hasLostSatellites(sighting)) return true;
    if (!measuring || reportedMps || !isSamePlace(measuring, sighting)) return false;
    const feltNoStop = stirMps !== null && stirMps < this.believedMps / 2;
    return feltNoStop || reportedMps === null || accuracyM > measuring.accuracyM;
  }

  private hasLostSatellites({ accuracyM }: Sighting): boolean {
    return this.measuring !== null && isDegraded(accuracyM, this.measuring.accuracyM);
  }

  private claimOf(sighting: Sighting, places: Admitted[], from: Admitted | undefined): Claim | null {
    const { atS, reportedMps } = sighting;
    const place = places.at(-1);
    const leg = place && this.history.legTo(place, from);
    const reported = { atS, speedMps: reportedMps ?? 0, overS: 0, leg, places };
    if (reportedMps) {
      this.measuring = sighting;
      this.hintMps = null;
      return reported;
    }
    if (!place) return null;

    // Android's 0 may be its word for "unknown", so the positions can overrule it.
    const saysStanding =
      reportedMps === 0 &&
      (this.measuring ? !this.hasLostSatellites(sighting) : sighting.accuracyM <= SATELLITE_ACCURACY_M);
    const pace = this.paceAt(atS, saysStanding);
    this.hintMps = pace.kind === 'unknown' ? pace.hintMps : null;
    const isPaced = (this.speeds.accepted?.overS ?? 0) > 0 && this.believedMps >= PARKED_MPS;
    if (pace.kind === 'unknown') return saysStanding && !isPaced && this.hintMps === null ? reported : null;

    const { speedMps, points } = pace;
    const overS = (points.at(-1)?.atS ?? 0) - (points[0]?.atS ?? 0);
    const paced = { atS, speedMps, overS, places };
    // A start speaks for all the positions that proved it.
    if (this.believedMps < PARKED_MPS)
      return speedMps > 0
        ? { ...paced, places: [...points.filter((point) => point !== place), place] }
        : paced;
    const { accepted } = this.speeds;
    const goesOn =
      accepted !== null && speedMps > PHANTOM_MPS && points.length > 2 && follows(accepted, paced);
    return saysStanding && !isPaced && !goesOn ? reported : paced;
  }

  private paceAt(atS: number, saysStanding: boolean): Pace {
    const { accepted } = this.speeds;
    if (this.believedMps >= PARKED_MPS) return trackedPace(this.history, this.measuring?.atS ?? -Infinity);
    const stoodJustNow = accepted !== null && atS - accepted.atS <= HOLD_MS / 1000;
    return startingPace(this.history, {
      sinceS: this.movingAtS,
      isPresumed: saysStanding || stoodJustNow,
      isReported: saysStanding && this.measuring !== null,
    });
  }

  /** A good first fix shows at once, unless it is the kind of speed that receivers make up. */
  private provisionalOf(claim: Claim, { reportedMps, accuracyM, atS }: Sighting): MeasuredSpeed | null {
    const { accepted } = this.speeds;
    if (!reportedMps || accuracyM > SATELLITE_ACCURACY_M) return null;
    if (!accepted) return claim;
    if (atS - accepted.atS <= HOLD_MS / 1000 || reportedMps > accepted.speedMps + PHANTOM_MPS) return null;
    return accepted.speedMps < PARKED_MPS && reportedMps <= PHANTOM_MPS ? { ...claim, speedMps: 0 } : claim;
  }

  private vetted(place: Admitted, measuredMps: number, list: 'fixes' | 'track'): VettedFix {
    const { fix, atS, lat, lng, accuracyM, jumps } = place;
    const speedMps = measuredMps < PARKED_MPS ? 0 : measuredMps;
    const hasHeading = speedMps > 0 && (fix.headingDeg !== 0 || this.history.leadsNorth(place));
    const relocated = jumps !== this.jumpsTold[list];
    this.jumpsTold[list] = jumps;
    const headingDeg = hasHeading ? fix.headingDeg : null;
    return {
      t: fix.t,
      measuredT: Math.round(atS * 1000),
      lat,
      lng,
      speedMps,
      headingDeg,
      accuracyM,
      relocated,
    };
  }
}
