import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Progress } from '@/domain/guidance/guide';
import type { RouteState } from '@/domain/guidance/route/route';
import type { Place } from '@/domain/guidance/routingProvider';

export interface GuidanceState {
  route: RouteState | null;
  /** An index into the route's maneuvers. */
  nextManeuver: number;
  progress: Progress | null;
  /** How the last call for a new route stands, while the car is off this one. */
  reroute: 'asking' | 'failed' | null;
  speaking: boolean;
  hasPosition: boolean;
  recents: Place[];
  /** Those of a demo or a drive file, which are never saved. */
  playbackRecents: Place[];
}

const initialState: GuidanceState = {
  route: null,
  nextManeuver: 0,
  progress: null,
  reroute: null,
  speaking: false,
  hasPosition: false,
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
