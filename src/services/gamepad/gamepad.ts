import type { GamepadListener } from '@/domain/gamepad/pressDetector';
import type { Stop } from '@/lib/signal';
import { gamepadModule } from '@modules/gamepad';

export function watchGamepads(listener: GamepadListener): Stop {
  const subscriptions = [
    gamepadModule?.addListener('onGamepads', ({ names }) => listener.onGamepads(names)),
    gamepadModule?.addListener('onButton', listener.onButton),
  ];
  gamepadModule?.start();
  return () => {
    gamepadModule?.stop();
    subscriptions.forEach((subscription) => subscription?.remove());
  };
}

/** Keeps these buttons, or all of them, from Android, which would take B for Back and A for a tap. */
export function claimButtons(keyCodes: number[], all: boolean): void {
  gamepadModule?.claimButtons?.(keyCodes, all);
}
