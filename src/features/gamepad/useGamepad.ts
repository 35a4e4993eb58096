import type { GamepadAction } from '@/domain/gamepad/bindings';
import { useStoreValue } from '@/hooks/useStoreValue';
import { gamepadChanged } from '@/store/gamepadSlice';
import { store, type State } from '@/store/store';

export const useGamepad = (): State['gamepad'] => useStoreValue((state) => state.gamepad);

/** The next press is bound to `action`. Null cancels that. */
export function captureButton(action: GamepadAction | null): void {
  store.dispatch(gamepadChanged({ capturing: action }));
}

export function clearBindings(): void {
  store.dispatch(gamepadChanged({ bindings: [], capturing: null }));
}
