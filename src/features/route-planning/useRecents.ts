import type { Place } from '@/domain/guidance/routingProvider';
import { useStoreValue } from '@/hooks/useStoreValue';
import { clearRecents, selectRecents } from '@/runtime/guidance/recents';

export function useRecents(): { recents: Place[]; clearRecents: () => void } {
  return { recents: useStoreValue(selectRecents), clearRecents };
}
