import AsyncStorage from '@react-native-async-storage/async-storage';
import { PermissionsAndroid, Platform } from 'react-native';

import { driveChanged } from '@/store/driveSlice';
import { soundChanged } from '@/store/soundSlice';
import { store } from '@/store/store';

import { startDriveNotification } from '../driveNotification';

jest.useFakeTimers();

const PROMPTS = Platform.OS === 'android' ? [['android.permission.POST_NOTIFICATIONS']] : [];
const request = jest.spyOn(PermissionsAndroid, 'request');
const version = jest.spyOn(Platform, 'Version', 'get');
const setDrive = (drive) => store.dispatch(driveChanged(drive));
const atKmh = (possibleKmh) => ({ readout: { ...store.getState().drive.readout, possibleKmh } });
const PARKED = { input: 'sensors', locationAccess: 'granted', inFront: true, ...atKmh(0) };

async function promptsAfter(seconds) {
  await jest.advanceTimersByTimeAsync(seconds * 1000);
  return request.mock.calls;
}

let stop;

beforeEach(async () => {
  await AsyncStorage.clear();
  request.mockReset().mockResolvedValue('denied');
  version.mockReturnValue(33);
  setDrive(PARKED);
  store.dispatch(soundChanged({ audible: true }));
});

afterEach(() => stop());

test('Android 13 is asked once the location service runs, and never again after a refusal', async () => {
  store.dispatch(soundChanged({ audible: false }));
  stop = await startDriveNotification();
  expect(await promptsAfter(60)).toEqual([]);
  store.dispatch(soundChanged({ audible: true }));
  expect(await promptsAfter(1)).toEqual([]);
  expect(await promptsAfter(2)).toEqual(PROMPTS);

  setDrive({ inFront: false });
  setDrive({ inFront: true });
  expect(await promptsAfter(60)).toEqual(PROMPTS);
  stop();
  stop = await startDriveNotification();
  expect(await promptsAfter(60)).toEqual(PROMPTS);
});

test.each([
  ['the car moves', atKmh(30)],
  ['the app is hidden', { inFront: false }],
  ['a demo plays', { input: 'demo' }],
  ['location is denied', { locationAccess: 'denied' }],
])('the prompt waits while %s', async (_, drive) => {
  stop = await startDriveNotification();
  await promptsAfter(1);
  setDrive(drive);
  expect(await promptsAfter(60)).toEqual([]);
  setDrive(PARKED);
  expect(await promptsAfter(3)).toEqual(PROMPTS);
});

test('Android 12 shows the notification unasked', async () => {
  version.mockReturnValue(32);
  stop = await startDriveNotification();
  expect(await promptsAfter(60)).toEqual([]);
});
