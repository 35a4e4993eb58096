import { Platform } from 'react-native';

import { fakeDisk } from '@/__tests__/support/fileSystem';

const mockFileSystem = jest.requireActual('@/__tests__/support/fileSystem');
const mockShare = jest.fn();
jest.mock('expo-file-system', () => mockFileSystem);
jest.mock('expo-sharing', () => ({ shareAsync: mockShare }));
jest.mock('expo-constants', () => ({ expoConfig: { version: '9.8.7' } }));

const redBox = jest.fn();
let handler;
let tracker;

/** Starts the log in a JavaScript of its own, as after a crash. */
function launch() {
  handler = redBox;
  globalThis.ErrorUtils = { getGlobalHandler: () => handler, setGlobalHandler: (next) => (handler = next) };
  globalThis.HermesInternal = { enablePromiseRejectionTracker: (options) => (tracker = options) };
  jest.resetModules();
  const { startLog, shareDiagnostics } = jest.requireActual('../diagnostics');
  startLog();
  return async () => {
    await shareDiagnostics();
    return Buffer.from(fakeDisk.files.get(mockShare.mock.lastCall[0])).toString();
  };
}

beforeEach(() => {
  jest.spyOn(console, 'info').mockImplementation(() => {});
  mockShare.mockClear();
  fakeDisk.files.clear();
  fakeDisk.isFull = false;
});

test('a crash and a rejection are there to share at the next launch, with the version and the system', async () => {
  launch();
  const crash = new TypeError('undefined is not a function');
  tracker.onUnhandled(1, new Error('fetch failed: https://example.org/?q=Secret&key=hunter2'));
  handler(crash, true);
  expect(redBox).toHaveBeenLastCalledWith(crash, true);

  const share = launch();
  expect(mockShare).not.toHaveBeenCalled();
  const text = await share();
  expect(text.split('\n')[0]).toMatch(Platform.OS === 'ios' ? /9\.8\.7 on iOS/ : /9\.8\.7 on Android/);
  expect(text).toMatch(/Started[^]*Unhandled rejection: Error: fetch failed[^]*Crash: TypeError[^]*Started/);
  expect(text).not.toMatch(/Secret|hunter2/);
});

test('on a full disk the log waits in memory', async () => {
  const share = launch();
  fakeDisk.isFull = true;
  handler(new Error('While full'), false);
  fakeDisk.isFull = false;
  expect(await share()).toMatch(/Uncaught error: Error: While full[^]*can't be saved/);
});
