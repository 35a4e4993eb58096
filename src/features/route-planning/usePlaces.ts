import type { Place } from '@/domain/guidance/routingProvider';
import type { SavedPlace } from '@/domain/guidance/search/savedPlaces';
import { useStoreValue } from '@/hooks/useStoreValue';
import { clearRecents, selectRecents } from '@/runtime/guidance/recents';
import { forgetPlace, savePlace, savePreset } from '@/runtime/places/savedPlaces';

const ACTIONS = { clearRecents, savePlace, savePreset, forgetPlace };

export function usePlaces(): typeof ACTIONS & { saved: SavedPlace[]; recents: Place[] } {
  return {
    ...ACTIONS,
    saved: useStoreValue((state) => state.places.saved),
    recents: useStoreValue(selectRecents),
  };
}
