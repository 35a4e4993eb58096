// eslint-disable-next-line @typescript-eslint/triple-slash-reference -- the library ships no types, and the tools compile this file too
/// <reference path="./osrm-text-instructions.d.ts" />
import instructions from 'osrm-text-instructions';

import { leavesRoundabout, TURN_ANGLES_DEG, type Maneuver, type Turn } from '../route/route';
import { PHRASEBOOKS, type Language } from './languages';

const sentences = instructions('v5');

const WORDED_ACTIONS = new Set([
  'depart',
  'turn',
  'continue',
  'new name',
  'notification',
  'end of road',
  'fork',
  'merge',
  'on ramp',
  'off ramp',
  'roundabout',
  'rotary',
  'roundabout turn',
  'exit roundabout',
  'exit rotary',
]);

/** Some of the library's sentences lack the space before one of these. It takes out a double space itself. */
const SPACED_TOKENS = new Set(['way_name', 'destination', 'rotary_name', 'exit']);

/** An instruction as it is written after other words. */
export function midSentence(instruction: string, language: Language): string {
  if (PHRASEBOOKS[language].keepsCapital?.test(instruction)) return instruction;
  return instruction.charAt(0).toLowerCase() + instruction.slice(1);
}

/** Adds ", on the left", unless the place lies ahead. */
export function withSide(sentence: string, turn: Turn, language: Language): string {
  const { onTheLeft, onTheRight } = PHRASEBOOKS[language];
  const angleDeg = TURN_ANGLES_DEG[turn] % 180;
  return angleDeg === 0 ? sentence : `${sentence}, ${angleDeg < 0 ? onTheLeft : onTheRight}`;
}

/** OSRM asks that a type which a client doesn't know be read as a turn. */
function fromLibrary(
  { action, turn, signage, drivingSide, roundabout }: Maneuver,
  language: Language,
): string {
  const { ordinalMark, corrections = [], onRamp } = PHRASEBOOKS[language];
  const exit = roundabout?.exit;
  const worded = WORDED_ACTIONS.has(action) ? action : 'turn';
  // Most of the library's languages can say a U-turn only as a "continue".
  const type = worded === 'turn' && turn === 'uturn' ? 'continue' : worded;
  const formatToken = (token: string, value: string): string => {
    if (token === 'exit_number') return value || `${exit}${ordinalMark}`;
    return SPACED_TOKENS.has(token) ? ` ${value}` : value;
  };
  const sentence = sentences.compile(
    language,
    {
      ...signage,
      mode: action === 'ferry' ? 'ferry' : 'driving',
      driving_side: drivingSide,
      maneuver: { type, modifier: turn, exit, bearing_after: signage.bearing_after },
    },
    { formatToken },
  );
  const mends = action === 'on ramp' && onRamp ? [onRamp, ...corrections] : corrections;
  return mends.reduce((text, [wrong, right]) => text.replace(wrong, right), sentence.trim());
}

/** "Turn left onto Kirkkokatu" */
export function instructionFor(maneuver: Maneuver, language: Language): string {
  const { arrive, arriveAtStop, roadEnd, carTrain, exitRoundabout } = PHRASEBOOKS[language];
  const { action, turn } = maneuver;
  if (action === 'arrive') return withSide(arrive, turn, language);
  if (action === 'stop') return withSide(arriveAtStop, turn, language);
  if (action === 'road end') return roadEnd;
  if (action === 'train') return carTrain;
  return (leavesRoundabout(action) && exitRoundabout) || fromLibrary(maneuver, language);
}
