import { shownDistance } from '@/domain/guidance/prompts/distanceWords';
import type { Avoidable } from '@/domain/guidance/routingProvider';
import { clockText } from '@/features/guidance/clockText';
import { durationText } from '@/lib/format';
import type { SpeedUnit } from '@/lib/units';
import type { Plan } from '@/runtime/guidance/planning';

/** A receiver that works gives a fix every second or two. */
const OLD_FIX_S = 10;
/** A browser sends none while the car stands. */
const OLD_STANDING_FIX_S = 120;

export const AVOIDABLE_NAMES: Record<Avoidable, string> = {
  toll: 'Tolls',
  motorway: 'Motorways',
  ferry: 'Ferries',
};

export function oldFixNote(ageS: number | null, wasStanding: boolean): string | null {
  if (ageS === null || ageS < (wasStanding ? OLD_STANDING_FIX_S : OLD_FIX_S)) return null;
  return `No GPS just now. The route starts where the car was ${durationText(ageS)} ago.`;
}

export function unavoidedNote({ route, avoid }: Plan): string | null {
  const names = avoid.filter((road) => route.has[road]).map((road) => AVOIDABLE_NAMES[road].toLowerCase());
  return names.length > 0 ? `Couldn't avoid ${names.join(' or ')}.` : null;
}

export function roadEndNote({ route: { endsShortM } }: Plan, unit: SpeedUnit): string | null {
  return endsShortM === null ? null : `The road ends ${shownDistance(endsShortM, unit)} from this place.`;
}

/** "12.4 km · 18 min", and "Arrive 14:05 · via CG-2 · Toll" */
export function choiceText(
  { route }: Plan,
  unit: SpeedUnit,
  nowMs: number,
): { title: string; detail: string } {
  const { lengthM, durationS, mainRoad, has } = route;
  const details = [
    `Arrive ${clockText(nowMs + durationS * 1000)}`,
    mainRoad && `via ${mainRoad}`,
    has.toll && 'Toll',
    has.ferry && 'Ferry',
  ];
  return {
    title: `${shownDistance(lengthM, unit)} · ${durationText(Math.max(60, durationS))}`,
    detail: details.filter(Boolean).join(' · '),
  };
}
