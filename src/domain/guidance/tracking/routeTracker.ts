import { clamp, itemAt } from '@/lib/math';

import type { Path } from '../../geo/path';
import type { VettedFix } from '../../speed/reading';
import { fitTo, MOVING_MPS, POOR_FIT, type Hypothesis } from './hypothesis';
import { Odometry, type Travel } from './odometry';
import { RouteLine } from './routeLine';

const OFF_ROUTE_M = 50;

const START_ERROR_M = 5;
const UNKNOWN_M = 100;
/** Fixes of a standing car repeat one error, and so prove little. */
const STANDING_WEIGHT = 0.2;

const NO_ROAD_COST = 7;
const JUMP_COST = 8;
const BACKWARDS_COST_PER_S = 1;
const MOST_HYPOTHESES = 4;
const HOPELESS_COST = 16;
const SAME_PLACE_M = 20;

/** Sorts by cost, and drops what is hopeless or merely a worse copy of a better hypothesis. */
function likeliest(hypotheses: Hypothesis[]): Hypothesis[] {
  hypotheses.sort((a, b) => a.cost - b.cost);
  const lowest = itemAt(hypotheses, 0).cost;
  const kept: Hypothesis[] = [];
  for (const hypothesis of hypotheses) {
    hypothesis.cost -= lowest;
    if (hypothesis.cost > HOPELESS_COST || kept.length === MOST_HYPOTHESES) break;
    const isCopy = kept.some(
      (better) =>
        better.direction === hypothesis.direction &&
        Math.abs(better.alongM - hypothesis.alongM) < SAME_PLACE_M,
    );
    if (!isCopy) kept.push(hypothesis);
  }
  return kept;
}

/**
 * Follows the distance along a route. Where the line passes a place more than once, the nearest point
 * proves nothing, so it carries a few hypotheses and lets speed, heading and later fixes decide.
 */
export class RouteTracker {
  /** False while no part of the route is within `OFF_ROUTE_M` of the last fix. */
  isNearLine = true;
  private readonly line: RouteLine;
  private readonly odometry = new Odometry();
  private hypotheses: Hypothesis[] = [
    { alongM: 0, varianceM2: START_ERROR_M ** 2, direction: 1, followedM: Infinity, cost: 0, misfit: 0 },
  ];

  constructor(private readonly path: Path) {
    this.line = new RouteLine(path);
  }

  get best(): Readonly<Hypothesis> {
    return itemAt(this.hypotheses, 0);
  }

  add(fix: VettedFix): void {
    const travel = this.odometry.travelTo(fix);
    const next: Hypothesis[] = [];
    for (const hypothesis of this.hypotheses) this.advance(hypothesis, fix, travel, next);
    const fitted = likeliest(next);
    const { misfit, alongM } = itemAt(fitted, 0);
    const fresh = misfit < POOR_FIT ? null : this.hypothesesAnywhere(fix, alongM);

    this.isNearLine = fresh === null || fresh.length > 0;
    if (this.isNearLine) this.hypotheses = fresh ? likeliest(fitted.concat(fresh)) : fitted;
    else this.waitOffRoute(travel.metres);
  }

  private advance(hypothesis: Hypothesis, fix: VettedFix, travel: Travel, into: Hypothesis[]): void {
    // Fixes that come faster than one a second share their errors.
    const share = Math.min(1, travel.seconds);
    const isStanding = fix.speedMps < MOVING_MPS && travel.metres < MOVING_MPS;
    const weight = isStanding ? share * STANDING_WEIGHT : share;
    const isReversing = hypothesis.direction < 0 && fix.speedMps >= MOVING_MPS;
    const predicted: Hypothesis = {
      alongM: clamp(hypothesis.alongM + hypothesis.direction * travel.metres, 0, this.path.lengthM),
      varianceM2: hypothesis.varianceM2 + travel.varianceM2,
      direction: hypothesis.direction,
      followedM: hypothesis.followedM + travel.metres,
      cost: hypothesis.cost + (isReversing ? weight * BACKWARDS_COST_PER_S : 0),
      misfit: NO_ROAD_COST,
    };
    const reachM = SAME_PLACE_M + 4 * Math.sqrt(predicted.varianceM2);
    const projections = this.line
      .near(fix, OFF_ROUTE_M, predicted.alongM - reachM, predicted.alongM + reachM)
      .filter(({ abreastM }) => Math.abs(abreastM - predicted.alongM) < reachM + OFF_ROUTE_M);
    for (const projection of projections) into.push(fitTo(projection, predicted, fix, weight));
    if (projections.length > 0) return;
    predicted.cost += share * NO_ROAD_COST;
    into.push(predicted);
  }

  /** The car may have turned round or joined another part of the route. Nearer parts, and those ahead, are likelier. */
  private hypothesesAnywhere(fix: VettedFix, fromM: number): Hypothesis[] {
    return this.line.near(fix, OFF_ROUTE_M).flatMap((projection) => {
      const jumpM = projection.abreastM - fromM;
      const cost = JUMP_COST + Math.log(1 + Math.abs(jumpM) / (jumpM < 0 ? 100 : 500));
      return ([1, -1] as const).map((direction) => {
        const hypothesis = {
          alongM: projection.abreastM,
          varianceM2: UNKNOWN_M ** 2,
          direction,
          followedM: 0,
        };
        return fitTo(projection, { ...hypothesis, cost: direction < 0 ? cost + 1 : cost, misfit: 0 }, fix, 1);
      });
    });
  }

  /** Progress stays where the car left, and it may come back as far from there as it drives. */
  private waitOffRoute(drivenM: number): void {
    const { alongM, varianceM2 } = this.best;
    const errorM = Math.sqrt(varianceM2) + drivenM / 2;
    this.hypotheses = [
      { alongM, varianceM2: errorM ** 2, direction: 1, followedM: 0, cost: 0, misfit: NO_ROAD_COST },
    ];
  }
}
