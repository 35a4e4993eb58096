import type { Place } from '@/domain/guidance/routingProvider';
import {
  savedAt,
  withoutSaved,
  withPreset,
  withSaved,
  type PresetName,
  type SavedPlace,
} from '@/domain/guidance/search/savedPlaces';
import { placesChanged } from '@/store/placesSlice';
import { store } from '@/store/store';

/** A place is in one list only, so saving it takes it off the recent ones. */
function change(edit: (saved: SavedPlace[]) => SavedPlace[]): void {
  const { places } = store.getState();
  const saved = edit(places.saved);
  store.dispatch(placesChanged({ saved, recents: places.recents.filter((place) => !savedAt(saved, place)) }));
}

/** Throws a `Fault` for a name that is empty or taken. */
export const savePlace = (name: string, place: Place): void =>
  change((saved) => withSaved(saved, name, place));

export const savePreset = (name: PresetName, place: Place): void =>
  change((saved) => withPreset(saved, name, place));

export const forgetPlace = (place: Place): void => change((saved) => withoutSaved(saved, place));
