import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Progress } from '@/domain/guidance/guide';
import type { Language } from '@/domain/guidance/language/languages';
import type { RouteState } from '@/domain/guidance/route/route';
import type { Journey, Place } from '@/domain/guidance/routingProvider';

export interface GuidanceState {
  route: RouteState | null;
  /** What is being guided, with the stops that are not yet reached. */
  journey: Journey | null;
  /** An index into the route's maneuvers. */
  nextManeuver: number;
  progress: Progress | null;
  /** The road's speed limit; null where it is unknown. */
  limitKmh: number | null;
  /** How the last call for a new route stands, while the car is off this one. */
  reroute: 'asking' | 'failed' | null;
  speaking: boolean;
  hasPosition: boolean;
  /** What guidance speaks unless the settings say otherwise. */
  phoneLanguage: Language;
  /** The language tags of the phone's voices. */
  voices: string[];
  recents: Place[];
  /** Those of a demo or a drive file, which are never saved. */
  playbackRecents: Place[];
}

const initialState: GuidanceState = {
  route: null,
  journey: null,
  nextManeuver: 0,
  progress: null,
  limitKmh: null,
  reroute: null,
  speaking: false,
  hasPosition: false,
  phoneLanguage: 'en',
  voices: [],
  recents: [],
  playbackRecents: [],
};

export const guidanceSlice = createSlice({
  name: 'guidance',
  initialState,
  reducers: {
    guidanceChanged(guidance, { payload }: PayloadAction<Partial<GuidanceState>>) {
      Object.assign(guidance, payload);
    },
  },
});

export const { guidanceChanged } = guidanceSlice.actions;
