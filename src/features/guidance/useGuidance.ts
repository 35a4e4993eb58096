import { shallowEqual } from 'react-redux';

import { useStoreValue } from '@/hooks/useStoreValue';
import { endGuidance } from '@/runtime/guidance/guidance';
import type { GuidanceState } from '@/store/guidanceSlice';

/** Renders again only when a field of what `select` returns has changed. */
export function useGuidance<T>(select: (guidance: GuidanceState) => T): T {
  return useStoreValue((state) => select(state.guidance), shallowEqual);
}

export const useGuidanceControls = (): { endGuidance: () => void } => ({ endGuidance });
