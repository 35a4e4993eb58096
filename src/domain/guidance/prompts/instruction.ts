// eslint-disable-next-line @typescript-eslint/triple-slash-reference -- the library ships no types, and the tools compile this file too
/// <reference path="./osrm-text-instructions.d.ts" />
import instructions from 'osrm-text-instructions';

import type { OsrmStep } from '../route/osrmFormat';
import { TURN_ANGLES_DEG, type Turn } from '../route/route';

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

export const uncapitalized = (sentence: string): string =>
  sentence.charAt(0).toLowerCase() + sentence.slice(1);

/** "Turn left onto Kirkkokatu". OSRM asks that a type which a client doesn't know be read as a turn. */
export function instructionFor(step: OsrmStep, action: string, turn: Turn): string {
  if (action === 'arrive') return `Arrive at your destination${sideOf(turn)}`;
  const type = WORDED_ACTIONS.has(action) ? action : 'turn';
  const mode = action === 'ferry' ? 'ferry' : 'driving';
  return sentences.compile(
    'en',
    { ...step, mode, maneuver: { ...step.maneuver, type, modifier: turn } },
    // The library counts exits only up to ten.
    {
      formatToken: (token, value) => (token === 'exit_number' && !value ? `${step.maneuver.exit}th` : value),
    },
  );
}

/** ", on the left", or nothing for what lies ahead. */
export function sideOf(turn: Turn): string {
  const angleDeg = TURN_ANGLES_DEG[turn] % 180;
  return angleDeg === 0 ? '' : `, on the ${angleDeg < 0 ? 'left' : 'right'}`;
}
