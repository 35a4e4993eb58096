import AsyncStorage from '@react-native-async-storage/async-storage';
import { Platform } from 'react-native';

import { gamepad } from '@/__tests__/support/gamepadModule';
import type { GamepadAction } from '@/domain/gamepad/bindings';
import { captureButton, clearBindings } from '@/features/gamepad/useGamepad';
import type { Stop } from '@/lib/signal';
import { driveChanged } from '@/store/driveSlice';
import { settingsChanged } from '@/store/settingsSlice';
import { store } from '@/store/store';

import { shiftGear } from '../../drive/drive';
import { startGamepad } from '../startGamepad';

jest.mock('@modules/gamepad', () => jest.requireActual('@/__tests__/support/gamepadModule'));
jest.mock('../../drive/drive', () => ({ shiftGear: jest.fn() }));
jest.useFakeTimers();

const [A, B, RIGHT_TRIGGER] = [96, 97, 105];
const shifts = () => jest.mocked(shiftGear).mock.calls.flat();
let stop: Stop;

function bind(action: GamepadAction, keyCode: number) {
  captureButton(action);
  gamepad.tap(keyCode);
}

function setGearbox(transmission: 'auto' | 'manual', gear: number | null) {
  store.dispatch(settingsChanged({ transmission }));
  store.dispatch(driveChanged({ readout: { ...store.getState().drive.readout, gear } }));
}

beforeEach(async () => {
  jest.mocked(shiftGear).mockClear();
  await AsyncStorage.clear();
  clearBindings();
  setGearbox('manual', 1);
  gamepad.connect('Pad');
  stop = await startGamepad();
});

afterEach(() => stop());

test('only bound buttons shift, and not the press that binds them', () => {
  gamepad.tap(A);
  bind('gearUp', A);
  bind('gearDown', B);
  [A, A, RIGHT_TRIGGER, B].forEach(gamepad.tap);
  expect(shifts()).toEqual(['up', 'up', 'down']);
});

test.each([
  ['auto', 1, /Switch to Manual/],
  ['manual', null, /your car's own/],
  ['auto', null, /your car's own/],
] as const)('in %s with gear %s, a bound button says why it does nothing', (transmission, gear, hint) => {
  bind('gearUp', A);
  setGearbox(transmission, gear);
  gamepad.tap(A);
  expect([shifts(), store.getState().toast.text]).toEqual([[], expect.stringMatching(hint)]);
});

test('binding a button to the other action moves it, and says so', () => {
  bind('gearUp', A);
  bind('gearDown', A);
  expect(store.getState().gamepad.bindings).toEqual([{ action: 'gearDown', keyCode: A, deviceName: 'Pad' }]);
  expect(store.getState().toast.text).toBe('A is now Gear Down. Gear Up needs another button.');
});

test('a capture gives up after 10 s, and keeps the old button', () => {
  bind('gearUp', A);
  captureButton('gearUp');
  jest.advanceTimersByTime(9999);
  expect(store.getState().gamepad.capturing).toBe('gearUp');
  jest.advanceTimersByTime(1);
  [B, A].forEach(gamepad.tap);
  expect(shifts()).toEqual(['up']);
});

test('bindings survive a restart', async () => {
  bind('gearUp', A);
  await jest.advanceTimersByTimeAsync(1);
  stop();
  expect(gamepad.isWatched).toBe(false);
  clearBindings();
  stop = await startGamepad();
  gamepad.tap(A);
  expect(shifts()).toEqual(['up']);
});

test('a trigger that was held when its gamepad died works when it is back', () => {
  bind('gearUp', RIGHT_TRIGGER);
  gamepad.move(RIGHT_TRIGGER, 1, true);
  gamepad.connect();
  expect(store.getState().gamepad.gamepadName).toBeNull();
  gamepad.connect('Pad');
  gamepad.move(RIGHT_TRIGGER, 1, true);
  expect(shifts()).toEqual(['up', 'up']);
});

if (Platform.OS === 'android') {
  test('Android is kept from bound buttons, and from all of them during a capture', () => {
    captureButton('gearDown');
    expect(gamepad.claimed).toEqual({ keyCodes: [], all: true });
    gamepad.tap(B);
    expect(gamepad.claimed).toEqual({ keyCodes: [B], all: false });
    clearBindings();
    expect(gamepad.claimed).toEqual({ keyCodes: [], all: false });
  });
}
