import { useMemo } from 'react';
import { shallowEqual } from 'react-redux';

import type { Language } from '@/domain/guidance/language/languages';
import type { Wording } from '@/domain/guidance/prompts/sentences';
import { useStoreValue } from '@/hooks/useStoreValue';
import { endGuidance } from '@/runtime/guidance/guidance';
import { selectLanguage, selectWording } from '@/runtime/guidance/language';
import type { GuidanceState } from '@/store/guidanceSlice';

import { shortInstruction } from './bannerView';

/** Renders again only when a field of what `select` returns has changed. */
export function useGuidance<T>(select: (guidance: GuidanceState, wording: Wording) => T): T {
  return useStoreValue((state) => select(state.guidance, selectWording(state)), shallowEqual);
}

export const useLanguage = (): Language => useStoreValue(selectLanguage);

export function useNextInstruction(): string {
  const language = useLanguage();
  const maneuver = useGuidance(({ route, nextManeuver }) => route?.maneuvers[nextManeuver]);
  return useMemo(() => (maneuver ? shortInstruction(maneuver, language) : ''), [maneuver, language]);
}

export const useGuidanceControls = (): { endGuidance: () => void } => ({ endGuidance });
