import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Place } from '@/domain/guidance/routingProvider';

export interface PlacesState {
  recents: Place[];
  /** Those of a demo or a drive file, which are never saved. */
  playbackRecents: Place[];
}

const initialState: PlacesState = { recents: [], playbackRecents: [] };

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
