import { shownDistance, wayText } from '@/domain/guidance/prompts/distanceWords';
import { clockText } from '@/features/guidance/clockText';
import { durationText } from '@/lib/format';
import type { SpeedUnit } from '@/lib/units';
import type { Plan } from '@/runtime/guidance/planning';

/** A standing car's fix counts as current, but after this long the car may be 200 m into a tunnel. */
const OLD_STANDING_FIX_S = 15;

export function oldFixNote(ageS: number | null, isCurrent: boolean): string | null {
  if (ageS === null || (isCurrent && ageS < OLD_STANDING_FIX_S)) return null;
  return `No GPS just now. The route starts where the car was ${durationText(ageS)} ago.`;
}

export function roadEndNote({ route: { endsShortM } }: Plan, unit: SpeedUnit): string | null {
  return endsShortM === null ? null : `The road ends ${shownDistance(endsShortM, unit)} from this place.`;
}

interface ChoiceText {
  /** "12.4 km · 18 min" */
  length: string;
  arrival: string;
  /** "Toll · via CG-2". The road's name comes last, since it may be cut short. */
  roads: string;
}

export function choiceText({ route }: Plan, unit: SpeedUnit, nowMs: number): ChoiceText {
  const { lengthM, durationS, mainRoad, has } = route;
  return {
    length: wayText(lengthM, durationS, unit),
    arrival: `Arrive ${clockText(nowMs, durationS)}`,
    roads: [has.toll && 'Toll', has.ferry && 'Ferry', mainRoad && `via ${mainRoad}`]
      .filter(Boolean)
      .join(' · '),
  };
}
