import AsyncStorage from '@react-native-async-storage/async-storage';

import { phone } from '@/__tests__/support/sensors';
import * as clock from '@/services/clock';
import { watchMotion } from '@/services/motion/motion';
import { driveChanged } from '@/store/driveSlice';
import { store } from '@/store/store';

import { simulateSensors } from '../../../../tools/simulators/sensorDrive';
import { currentCalibration, feed, restartDrive } from '../drive';
import { keepCalibration } from '../keepCalibration';

jest.mock('expo-sensors', () => jest.requireActual('@/__tests__/support/sensors').expoSensors);

let t = 0;
let quit = () => {};
jest.spyOn(clock, 'now').mockImplementation(() => t);

async function drive(seconds: number, delayMs: number) {
  const origin = t;
  for (const event of simulateSensors(61, seconds, { delayMs }).events)
    feed({ ...event, t: (t = origin + event.t) });
  await new Promise(setImmediate);
}

function switchTo(input: 'demo' | 'file' | 'sensors') {
  restartDrive();
  store.dispatch(driveChanged({ input }));
}

async function launch() {
  quit();
  switchTo('sensors');
  quit = await keepCalibration();
}

beforeEach(() => AsyncStorage.clear());
afterAll(() => quit());

test('what a drive taught is there at the next launch, for a few writes', async () => {
  await launch();
  expect(currentCalibration()).toBeNull();
  const writes = jest.spyOn(AsyncStorage, 'setItem').mockClear();
  await drive(150, 1500);
  expect(writes.mock.calls.length).toBeLessThanOrEqual(3);
  await launch();
  expect(currentCalibration().delayS).toBeCloseTo(1.5, 0);
});

test.each(['demo', 'file'] as const)('a %s neither gets it nor changes it', async (input) => {
  await launch();
  await drive(90, 1500);
  const own = currentCalibration();
  const stored = await AsyncStorage.getItem('calibration');

  switchTo(input);
  expect(currentCalibration()).toBeNull();
  await drive(90, 200);
  expect(currentCalibration().delayS).toBeLessThan(0.5);
  switchTo('sensors');
  expect(currentCalibration()).toEqual(own);
  expect(await AsyncStorage.getItem('calibration')).toBe(stored);
});

test("each motion sample carries the gyroscope's latest, or none on a phone without one", () => {
  phone.reset();
  const listener = jest.fn();
  const listeners = phone.listenerCount();
  const stop = watchMotion(listener);
  phone.accelerate(0);
  phone.rotate(0.1, -0.2, 0.3);
  phone.accelerate(0);
  stop();
  expect(listener.mock.calls.map(([, gyro]) => gyro)).toEqual([null, [0.1, -0.2, 0.3]]);
  expect(phone.listenerCount()).toBe(listeners);
});
