import { shallowEqual } from 'react-redux';

import type { Language } from '@/domain/guidance/language/languages';
import type { Wording } from '@/domain/guidance/prompts/sentences';
import { useStoreValue } from '@/hooks/useStoreValue';
import { endGuidance, undoEndGuidance } from '@/runtime/guidance/guidance';
import { selectLanguage, selectWording } from '@/runtime/guidance/language';
import { abandonJourney, resumeJourney } from '@/runtime/guidance/resume';
import { createSelector } from '@/store/createSelector';
import type { GuidanceState } from '@/store/guidanceSlice';
import type { State } from '@/store/store';

import { nextInstruction } from './bannerView';
import { upcomingTurns, type UpcomingTurn } from './upcomingTurns';

const CONTROLS = { endGuidance, undoEndGuidance, resumeJourney, abandonJourney };

const selectUpcoming = createSelector(
  [
    ({ guidance }: State) => guidance.route,
    ({ guidance }: State) => guidance.journey,
    ({ guidance }: State) => guidance.nextManeuver,
  ],
  (route, journey, nextManeuver) => upcomingTurns({ route, journey, nextManeuver }),
);

const selectInstruction = createSelector([selectUpcoming, selectLanguage], ([next], language) =>
  next ? nextInstruction(next, language) : '',
);

/** Renders again only when a field of what `select` returns has changed. */
export function useGuidance<T>(select: (guidance: GuidanceState, wording: Wording) => T): T {
  return useStoreValue((state) => select(state.guidance, selectWording(state)), shallowEqual);
}

export const useIsGuiding = (): boolean => useStoreValue((state) => state.guidance.route !== null);
export const useLanguage = (): Language => useStoreValue(selectLanguage);
export const useUpcomingTurns = (): UpcomingTurn[] => useStoreValue(selectUpcoming);
export const useNextInstruction = (): string => useStoreValue(selectInstruction);
export const useGuidanceControls = (): typeof CONTROLS => CONTROLS;
