import { itemAt } from '@/lib/math';

import { metresBetween, turnDeg, type LatLng } from '../../geo/geo';
import type { Path } from '../../geo/path';
import { instructionFor, uncapitalized } from '../prompts/instruction';
import type { OsrmLane, OsrmStep } from './osrmFormat';
import {
  leavesRoundabout,
  TURN_ANGLES_DEG,
  type Lane,
  type Maneuver,
  type Roundabout,
  type Turn,
} from './route';

/** Far enough from a roundabout for its roads to have stopped curving into it. */
const APPROACH_M = 25;
const MAX_LANES = 12;

const isTurn = (text: string): text is Turn => Object.keys(TURN_ANGLES_DEG).includes(text);
const turnOf = (text?: string | null): Turn => (text && isTurn(text) ? text : 'straight');
const entersRoundabout = (action: string): boolean => action === 'roundabout' || action === 'rotary';

/** The line may pass a place twice, so the step's length decides which pass is meant. */
function pointIndexOf(path: Path, place: LatLng, fromIndex: number, stepM: number): number {
  const expectedM = itemAt(path.offsetsM, fromIndex) + stepM;
  const slackM = 50 + stepM / 10;
  const last = path.segmentAt(expectedM + slackM) + 1;
  let best = { index: fromIndex, missM: Infinity };
  for (let index = Math.max(fromIndex, path.segmentAt(expectedM - slackM)); index <= last; index++) {
    const missM =
      metresBetween(itemAt(path.points, index), place) +
      Math.abs(itemAt(path.offsetsM, index) - expectedM) / 100;
    if (missM < best.missM) best = { index, missM };
  }
  return best.index;
}

function laneOf({ indications, valid, valid_indication }: OsrmLane, turn: Turn): Lane {
  const missDeg = (arrow: Turn): number => Math.abs(turnDeg(TURN_ANGLES_DEG[arrow], TURN_ANGLES_DEG[turn]));
  const arrows = indications.map(turnOf);
  if (valid) arrows.sort((a, b) => missDeg(a) - missDeg(b));
  return { turn: turnOf(valid_indication ?? arrows[0]), usable: valid };
}

function maneuverOf(step: OsrmStep, offsetIndex: number): Maneuver {
  const { type, modifier, exit } = step.maneuver;
  const action = step.mode === 'ferry' && type !== 'arrive' ? 'ferry' : type;
  const turn = turnOf(modifier);
  return {
    instruction: instructionFor(step, action, turn),
    offsetIndex,
    action,
    streetName: step.name || step.ref,
    turn,
    drivingSide: step.driving_side === 'left' ? 'left' : 'right',
    lanes: (step.intersections[0]?.lanes ?? []).slice(0, MAX_LANES).map((lane) => laneOf(lane, turn)),
    roundabout:
      entersRoundabout(action) || leavesRoundabout(action)
        ? { exit: exit || null, angleDeg: TURN_ANGLES_DEG[turn] }
        : null,
    durationS: step.duration,
  };
}

function turnBetween(path: Path, from: Maneuver, to: Maneuver, reachM: number): number {
  const beforeM = Math.max(0, itemAt(path.offsetsM, from.offsetIndex) - reachM);
  const afterM = Math.min(path.lengthM, itemAt(path.offsetsM, to.offsetIndex) + reachM);
  return turnDeg(path.headingAt(beforeM), path.headingAt(afterM));
}

/** A roundabout is two steps, and only the line tells where its exit points. */
function joinRoundabouts(maneuvers: Maneuver[], path: Path): void {
  maneuvers.forEach((entry, index) => {
    const exit = maneuvers[index + 1];
    if (!entry.roundabout || !entersRoundabout(entry.action) || !exit || !leavesRoundabout(exit.action))
      return;
    const shape: Roundabout = { ...entry.roundabout, angleDeg: turnBetween(path, entry, exit, APPROACH_M) };
    entry.roundabout = exit.roundabout = shape;
  });
}

/** One leg's arrival and the next one's departure are one thing to do. */
function stopBetweenLegs(departure: Maneuver, number: number, path: Path): Maneuver {
  const turnsRound = Math.abs(turnBetween(path, departure, departure, 5)) > 150;
  const onwards = turnsRound ? 'make a U-turn' : uncapitalized(departure.instruction);
  const turn = turnsRound ? 'uturn' : 'straight';
  return { ...departure, action: 'stop', turn, instruction: `At stop ${number}, ${onwards}` };
}

export function maneuversOf(legs: OsrmStep[][], path: Path): Maneuver[] {
  let offsetIndex = 0;
  let stepM = 0;
  const maneuvers = legs.flatMap((steps, leg) =>
    (leg < legs.length - 1 ? steps.slice(0, -1) : steps).map((step, index) => {
      offsetIndex = pointIndexOf(path, step.maneuver.location, offsetIndex, stepM);
      stepM = step.distance;
      const maneuver = maneuverOf(step, offsetIndex);
      return leg > 0 && index === 0 ? stopBetweenLegs(maneuver, leg, path) : maneuver;
    }),
  );
  joinRoundabouts(maneuvers, path);
  return maneuvers;
}
