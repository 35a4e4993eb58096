import { approach, clamp, itemAt, lerp } from '@/lib/math';
import { KMH_PER_MPS } from '@/lib/units';

import type { EngineProfile } from '../engines/profile';
import { gearedRpm } from './gearing';
import type { Acceleration } from './pedal/accelerationSensor';

// Revs in this file are shares of the redline.

/** A road car's spread: first runs out below a town's limit, and top turns 35% of the redline at 130 km/h. */
const REDLINE_KMH = { first: 47, top: 372 };
/** Below 1, the steps between ratios shrink towards the top, as in any real gearbox. */
const PROGRESSION = 0.9;
/** A gentle upshift lands at `cruise`, and one at full demand starts from `flatOut`. */
const UPSHIFT_REVS = { cruise: 0.2, flatOut: 0.97 };
/** A lower gear is taken only if it would stay this far below its own upshift point. */
const DOWNSHIFT_MARGIN = { cruise: 0.8, flatOut: 0.88 };
/** What counts as a hard press falls with speed, since power is force times speed. */
const HARD = { mps2: 2.3, wattsPerKg: 36, leastMps2: 1.4, cruiseMps2: 0.3, doubts: 1.3 };
/** A bump is over before the demand has risen. A press is remembered for a while, and longer through a lift. */
const DEMAND_S = { rise: 0.15, held: 1.5, heldLifted: 4, fall: 0.8 };
/** The least time since the last shift. Going back on one takes longer than going on. */
const PAUSE_S = { onward: 0.8, upAfterDown: 4, downAfterUp: 3, kickdownAfterUp: 1.2 };
/** This much demand beyond that of the last shift is a kickdown. */
const KICKDOWN_DEMAND = 0.3;
/** A car that coasts at lower revs than this is about to need its gear again. */
const COASTING_REVS = 0.5;
/** First gear is for moving off. It is taken only below these revs, or it would be over at once. */
const INTO_FIRST_REVS = { cruise: 0.24, flatOut: 0.4 };

/** The engine with as many gears as before, spread as tall as a road car's. */
export function withComfortRatios(engine: EngineProfile): EngineProfile {
  const { gearRatios, redlineRpm } = engine;
  const first = (itemAt(gearRatios, 0) * redlineRpm) / gearedRpm(engine, 1, REDLINE_KMH.first);
  const comfortRatios = gearRatios.map((ratio, index) => {
    const spread =
      (REDLINE_KMH.top / REDLINE_KMH.first) ** ((index / (gearRatios.length - 1)) ** PROGRESSION);
    return Math.min(ratio, first / spread);
  });
  return { ...engine, gearRatios: comfortRatios };
}

const revsIn = (engine: EngineProfile, gear: number, speedKmh: number): number =>
  gearedRpm(engine, gear, speedKmh) / engine.redlineRpm;

/** The revs in that gear, over those at which it shifts up. */
function pastUpshift(engine: EngineProfile, gear: number, speedKmh: number, demand: number): number {
  const step = itemAt(engine.gearRatios, gear - 1) / itemAt(engine.gearRatios, gear);
  return revsIn(engine, gear, speedKmh) / lerp(UPSHIFT_REVS.cruise * step, UPSHIFT_REVS.flatOut, demand);
}

/** Shifts like a road car's automatic: early when driven gently, at the redline when driven hard. */
export class ComfortShifts {
  /** From 0 at a cruise to 1 flat out. */
  private demand = 0;
  /** What this moment alone suggests. It may be a bump, so it only holds an upshift back. */
  private hintedDemand = 0;
  private sincePressS = Infinity;
  private liftedS = 0;
  private sinceShiftS = Infinity;
  private lastShift = { isUp: true, demand: 0 };

  followPedal({ mps2, doubtMps2 }: Acceleration, pedal: number, speedKmh: number, dtS: number): void {
    const hardMps2 = clamp((HARD.wattsPerKg * KMH_PER_MPS) / speedKmh, HARD.leastMps2, HARD.mps2);
    this.hintedDemand = clamp((mps2 - HARD.cruiseMps2) / (hardMps2 - HARD.cruiseMps2), 0, 1) ** 2;
    const demand = mps2 > HARD.doubts * doubtMps2 ? this.hintedDemand : 0;
    this.sinceShiftS += dtS;
    this.liftedS = pedal > 0 ? 0 : this.liftedS + dtS;
    this.sincePressS = demand >= this.demand ? 0 : this.sincePressS + dtS;
    if (demand > this.demand) this.demand = approach(this.demand, demand, dtS, DEMAND_S.rise);
    else if (this.sincePressS > DEMAND_S.held && !this.isShortLift)
      this.demand = approach(this.demand, demand, dtS, DEMAND_S.fall);
  }

  rest(dtS: number): void {
    this.sinceShiftS += dtS;
    this.demand = this.hintedDemand = this.liftedS = 0;
  }

  /** The gear that this speed and demand call for, whatever came before. */
  bestGear(engine: EngineProfile, speedKmh: number): number {
    const demand = Math.max(this.demand, this.hintedDemand);
    let gear = 1;
    while (gear < engine.gearRatios.length && pastUpshift(engine, gear, speedKmh, demand) >= 1) gear++;
    return gear;
  }

  nextGear(engine: EngineProfile, gear: number, speedKmh: number): number {
    const next = this.upFrom(engine, gear, speedKmh) ?? this.downFrom(engine, gear, speedKmh) ?? gear;
    if (next !== gear) {
      this.sinceShiftS = 0;
      this.lastShift = { isUp: next > gear, demand: this.demand };
    }
    return next;
  }

  private get isShortLift(): boolean {
    return this.liftedS > 0 && this.liftedS < DEMAND_S.heldLifted;
  }

  private upFrom(engine: EngineProfile, gear: number, speedKmh: number): number | null {
    const best = this.bestGear(engine, speedKmh);
    if (best <= gear) return null;
    const revs = revsIn(engine, gear, speedKmh);
    if (revs >= UPSHIFT_REVS.flatOut) return best;
    const isHeld = this.isShortLift || (this.liftedS > 0 && revs < COASTING_REVS);
    const pauseS = this.lastShift.isUp ? PAUSE_S.onward : PAUSE_S.upAfterDown;
    return this.sinceShiftS >= pauseS && !isHeld ? gear + 1 : null;
  }

  private downFrom(engine: EngineProfile, gear: number, speedKmh: number): number | null {
    const { isUp, demand } = this.lastShift;
    const isKickdown = this.demand > demand + KICKDOWN_DEMAND;
    const pauseS = !isUp ? PAUSE_S.onward : isKickdown ? PAUSE_S.kickdownAfterUp : PAUSE_S.downAfterUp;
    const isUrgent = gearedRpm(engine, gear, speedKmh) < engine.idleRpm || (isKickdown && !isUp);
    if (!isUrgent && this.sinceShiftS < pauseS) return null;
    const intoFirstRevs = lerp(INTO_FIRST_REVS.cruise, INTO_FIRST_REVS.flatOut, this.demand);
    const lowest = revsIn(engine, 1, speedKmh) < intoFirstRevs ? 1 : 2;
    const margin = lerp(DOWNSHIFT_MARGIN.cruise, DOWNSHIFT_MARGIN.flatOut, this.demand);
    let next = gear;
    while (next > lowest && pastUpshift(engine, next - 1, speedKmh, this.demand) < margin) next--;
    return next;
  }
}
