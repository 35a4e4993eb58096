import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Place } from '@/domain/guidance/routingProvider';
import type { SavedPlace } from '@/domain/guidance/search/savedPlaces';

export interface PlacesState {
  saved: SavedPlace[];
  recents: Place[];
  /** Those of a demo or a drive file, which are never saved. */
  playbackRecents: Place[];
  /** A `geo:` link from another app, until the Navigation screen takes it. */
  link: string | null;
}

const initialState: PlacesState = { saved: [], recents: [], playbackRecents: [], link: null };

export const placesSlice = createSlice({
  name: 'places',
  initialState,
  reducers: {
    placesChanged(places, { payload }: PayloadAction<Partial<PlacesState>>) {
      Object.assign(places, payload);
    },
  },
});

export const { placesChanged } = placesSlice.actions;
