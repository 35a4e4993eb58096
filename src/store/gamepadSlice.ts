import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { GamepadAction, GamepadBinding } from '@/domain/gamepad/bindings';

interface GamepadState {
  gamepadName: string | null;
  bindings: GamepadBinding[];
  /** The action that the next press is bound to. */
  capturing: GamepadAction | null;
}

const initialState: GamepadState = { gamepadName: null, bindings: [], capturing: null };

export const gamepadSlice = createSlice({
  name: 'gamepad',
  initialState,
  reducers: {
    gamepadChanged(gamepad, { payload }: PayloadAction<Partial<GamepadState>>) {
      Object.assign(gamepad, payload);
    },
  },
});

export const { gamepadChanged } = gamepadSlice.actions;
