import { shownDistance } from '@/domain/guidance/prompts/distanceWords';
import type { Maneuver } from '@/domain/guidance/route/route';
import { durationText } from '@/lib/format';
import { itemAt } from '@/lib/math';
import type { SpeedUnit } from '@/lib/units';
import type { GuidanceState } from '@/store/guidanceSlice';

/** Flat and already rounded, so that the banner renders only when something that it shows has changed. */
export interface BannerView {
  /** Null while the car is not following the route. */
  maneuver: Maneuver | null;
  headline: string;
  instruction: string;
  showsLanes: boolean;
  then: string | null;
  remaining: string;
}

const LANES_WITHIN_M = 600;
const MINUTE_MS = 60_000;

// The phone's own way of telling the time.
const clock = new Intl.DateTimeFormat(undefined, { hour: 'numeric', minute: '2-digit' });
let lastArrival = { minute: NaN, text: '' };

/** Formatting is slow on Hermes, and the minute seldom changes. */
function arrivalText(atMs: number): string {
  const minute = Math.round(atMs / MINUTE_MS);
  if (minute !== lastArrival.minute) lastArrival = { minute, text: clock.format(minute * MINUTE_MS) };
  return lastArrival.text;
}

function thenText({ action, turn, roundabout }: Maneuver): string {
  if (action === 'arrive') return 'Then arrive';
  if (action === 'ferry') return 'Then ferry';
  if (roundabout) return 'Then roundabout';
  return `Then ${turn === 'uturn' ? 'U-turn' : turn}`;
}

/** The icon shows the roundabout, and the banner's two lines are needed for the street. */
const shortInstruction = ({ instruction, roundabout }: Maneuver): string =>
  roundabout ? instruction.replace(/^Enter .+? and take the /, 'Take the ') : instruction;

const TROUBLE = {
  'off route': { headline: 'Off route', advice: 'Head for the route on the map' },
  'wrong way': { headline: 'Wrong way', advice: 'Turn round where it is safe' },
  'no position': { headline: 'No GPS', advice: null },
};
const REROUTE = { asking: 'Finding a new route', failed: 'No new route yet. Head back to this one.' };

export function bannerView(guidance: GuidanceState, unit: SpeedUnit, nowMs: number): BannerView | null {
  const { route, progress, nextManeuver, reroute } = guidance;
  if (!route || !progress) return null;
  const { status, thenManeuver, toManeuverM, remainingM, remainingS } = progress;
  const maneuver = itemAt(route.maneuvers, nextManeuver);
  const remaining = [
    shownDistance(remainingM, unit),
    durationText(Math.max(60, remainingS)),
    arrivalText(nowMs + remainingS * 1000),
  ].join(' · ');

  if (status !== 'on route') {
    const { headline, advice } = TROUBLE[status];
    const instruction = reroute ? REROUTE[reroute] : (advice ?? maneuver.instruction);
    return {
      maneuver: null,
      headline,
      instruction,
      showsLanes: false,
      then: null,
      remaining,
    };
  }
  return {
    maneuver,
    headline: shownDistance(toManeuverM, unit),
    instruction: shortInstruction(maneuver),
    showsLanes:
      toManeuverM <= LANES_WITHIN_M &&
      maneuver.lanes.length > 1 &&
      maneuver.lanes.some((lane) => lane.usable),
    then: thenManeuver === null ? null : thenText(itemAt(route.maneuvers, thenManeuver)),
    remaining,
  };
}
