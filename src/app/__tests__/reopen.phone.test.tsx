import { act, cleanupAsync, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { device } from '@/__tests__/support/expoAudio';
import { phone } from '@/__tests__/support/sensors';
import * as relaunch from '@/services/relaunch';
import { store } from '@/store/store';

import { Car, launch, layOut, pass, press, reload, serveRoute } from './phoneApp';

jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'] });

const testOn = (os, name, run) => Platform.OS === os && test(name, run);

function asInRelease() {
  const development = jest.replaceProperty(globalThis, '__DEV__', false);
  const outlives = relaunch.outlivesRoot();
  development.restore();
  jest.spyOn(relaunch, 'outlivesRoot').mockReturnValue(outlives);
}

async function reopenWhileHidden() {
  await act(async () => phone.show('background'));
  await cleanupAsync();
  await launch({});
}

beforeEach(async () => {
  asInRelease();
  reload.mockResolvedValue(undefined);
  phone.reset();
  await launch({});
});

afterEach(() => jest.clearAllTimers());

testOn('android', 'a new activity reloads the app once in front, and starts nothing meanwhile', async () => {
  await reopenWhileHidden();
  expect(reload).not.toHaveBeenCalled();

  await act(async () => phone.show('active'));
  await pass(500);
  expect(reload).toHaveBeenCalledTimes(1);
  expect(phone.listenerCount()).toBe(0);
  expect(screen.queryAllByRole('tab')).toEqual([]);
});

testOn('ios', 'a new scene finds the trip and the one engine still running', async () => {
  const car = new Car(serveRoute([{ headingDeg: 0, metres: 1000 }]).path);
  await layOut();
  await car.drive(2, 0);
  await press('Start trip');
  await car.drive(10, 50);
  const listeners = phone.listenerCount();

  await reopenWhileHidden();
  await act(async () => phone.show('active'));
  await layOut();
  await car.drive(10, 50);
  expect(screen.getByRole('button', { name: 'Stop trip' })).toBeOnTheScreen();
  expect(store.getState().trips.tripM / car.alongM).toBeCloseTo(1, 1);
  expect([phone.listenerCount(), device.sounding().length]).toEqual([listeners, 1]);
  expect(reload).not.toHaveBeenCalled();
});
