import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Progress } from '@/domain/guidance/guide';
import type { Language } from '@/domain/guidance/language/languages';
import type { RouteState } from '@/domain/guidance/route/route';
import type { Journey } from '@/domain/guidance/routingProvider';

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
  /** The journey that was last being guided, and when, in ms since 1970. It is stored. */
  unfinished: { journey: Journey; notedAt: number } | null;
  /** A journey that starts as soon as it can. */
  waiting: { journey: Journey; on: 'position' | 'connection' | 'route' } | null;
  /** True for a while after the driver has ended guidance. */
  canUndo: boolean;
  speaking: boolean;
  hasPosition: boolean;
  /** What guidance speaks unless the settings say otherwise. */
  phoneLanguage: Language;
  /** The language tags of the phone's voices. */
  voices: string[];
}

const initialState: GuidanceState = {
  route: null,
  journey: null,
  nextManeuver: 0,
  progress: null,
  limitKmh: null,
  reroute: null,
  unfinished: null,
  waiting: null,
  canUndo: false,
  speaking: false,
  hasPosition: false,
  phoneLanguage: 'en',
  voices: [],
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
