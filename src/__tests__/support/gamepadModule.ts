/** The gamepad module: jest.mock('@modules/gamepad', () => jest.requireActual('@/__tests__/support/gamepadModule')); */
import { EventEmitter } from 'node:events';

import { Platform } from 'react-native';

const events = new EventEmitter();

export const gamepad = {
  isWatched: false,
  names: [] as string[],
  claimed: { keyCodes: [] as number[], all: false },
  connect(...names: string[]) {
    gamepad.names = names;
    if (gamepad.isWatched) events.emit('onGamepads', { names });
  },
  move(keyCode: number, value: number, analog: boolean) {
    if (gamepad.isWatched) events.emit('onButton', { deviceName: gamepad.names[0], keyCode, value, analog });
  },
  tap(keyCode: number) {
    gamepad.move(keyCode, 1, false);
    gamepad.move(keyCode, 0, false);
  },
};

export const gamepadModule = {
  addListener(name: string, listener: (event: never) => void) {
    events.on(name, listener);
    return { remove: () => events.off(name, listener) };
  },
  start() {
    gamepad.isWatched = true;
    gamepad.connect(...gamepad.names);
  },
  stop: () => void (gamepad.isWatched = false),
  claimButtons:
    Platform.OS === 'android'
      ? (keyCodes: number[], all: boolean) => void (gamepad.claimed = { keyCodes, all })
      : undefined,
};
