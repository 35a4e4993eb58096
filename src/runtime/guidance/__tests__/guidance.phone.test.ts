import AsyncStorage from '@react-native-async-storage/async-storage';

import { fakeVoice } from '@/__tests__/support/expoSpeech';
import { localRouting } from '@/__tests__/support/localRouting';
import { travel } from '@/domain/geo/geo';
import type { RouteState } from '@/domain/guidance/route/route';
import { Unavailable } from '@/domain/guidance/routingProvider';
import type { Stop } from '@/lib/signal';
import { now } from '@/services/clock';
import { driveChanged } from '@/store/driveSlice';
import { settingsChanged } from '@/store/settingsSlice';
import { store } from '@/store/store';

import { feed, restartDrive } from '../../drive/drive';
import { beginGuidance, endGuidance, matchedAlongM } from '../guidance';
import { planRoute } from '../planning';
import { clearRecents, selectRecents } from '../recents';
import { startGuidance } from '../startGuidance';

const mockRoute = jest.fn();
jest.mock('expo-speech', () => jest.requireActual('@/__tests__/support/expoSpeech'));
jest.mock('@/services/routing/provider', () => ({
  routingProvider: { route: (...args: unknown[]) => mockRoute(...args) },
}));

const HOME = { label: 'Home', lat: 60.18, lng: 24.97 };
const guidance = () => store.getState().guidance;
let position = { lat: 60.17, lng: 24.95 };
let stop: Stop;

/** No frame timer runs here, as on Android with the screen off: only fixes move things on. */
async function drive(seconds: number, headingDeg = 10) {
  for (let second = 0; second < seconds; second++) {
    await jest.advanceTimersByTimeAsync(1000);
    position = travel(position, headingDeg, 20);
    feed({ type: 'fix', t: now(), ...position, speedMps: 20, headingDeg, accuracyM: 5 });
  }
}

const begin = async () => beginGuidance(await planRoute(HOME, new AbortController().signal));

function holdNextReply() {
  const held = { answer: (_: RouteState) => {} };
  mockRoute.mockReturnValueOnce(new Promise((resolve) => (held.answer = resolve)));
  return held;
}

beforeAll(() => jest.useFakeTimers());

beforeEach(async () => {
  await AsyncStorage.clear();
  fakeVoice.reset();
  mockRoute.mockReset().mockImplementation(localRouting.route);
  store.dispatch(settingsChanged({ voiceMuted: false }));
  store.dispatch(driveChanged({ inFront: false, input: 'sensors' }));
  restartDrive();
  stop = await startGuidance();
  clearRecents();
  await drive(3);
  await begin();
});

afterEach(() => stop());

test('guides to the end with the screen off, then lets go of the route', async () => {
  expect(guidance().route).toMatchObject({ lengthM: 2000, maneuvers: { length: 3 } });
  await drive(50);
  expect(matchedAlongM()).toBeCloseTo(1000, -1);
  await drive(10, 100);
  expect(guidance().nextManeuver).toBe(2);
  await drive(40, 100);

  expect(guidance().route).toBeNull();
  expect(fakeVoice.said.map(({ text }) => text)).toEqual(
    expect.arrayContaining(['Turn right onto Kirkkokatu.', 'You have arrived at your destination.']),
  );
  expect(fakeVoice.queue).toEqual([expect.objectContaining({ useApplicationAudioSession: true })]);
});

test('a missed turn is rerouted once, with the heading', async () => {
  const first = guidance().route;
  await drive(80);
  expect(mockRoute).toHaveBeenCalledTimes(2);
  expect(mockRoute.mock.lastCall.slice(0, 2)).toEqual([expect.objectContaining({ headingDeg: 10 }), HOME]);
  expect(guidance().route).not.toBe(first);
  expect(matchedAlongM()).toBeGreaterThan(300);
});

test('a failed reroute keeps the old route, and is tried again later', async () => {
  const first = guidance().route;
  mockRoute.mockRejectedValueOnce(new Unavailable(''));
  await drive(62);
  expect(guidance()).toMatchObject({ route: first, reroute: 'failed' });
  expect(matchedAlongM()).toBeNull();
  await drive(10);
  expect(guidance().route).not.toBe(first);
  expect(guidance().reroute).toBeNull();
});

test('a silent server is given up on by the fixes alone, and its late reply ignored', async () => {
  const late = holdNextReply();
  await drive(60);
  expect(guidance().reroute).toBe('asking');
  await drive(7);
  expect(guidance().reroute).toBe('failed');
  expect(mockRoute.mock.lastCall[2].aborted).toBe(true);

  await drive(5);
  const newer = guidance().route;
  late.answer({ ...newer!, destLabel: 'Late' });
  await drive(1);
  expect(guidance().route).toBe(newer);
});

test('a reply that comes after guidance has ended starts nothing', async () => {
  const { route } = guidance();
  const late = holdNextReply();
  await drive(60);
  endGuidance();
  late.answer(route!);
  await drive(1);
  expect(guidance()).toMatchObject({ route: null, reroute: null, speaking: false });
});

test('routes that start far from the car cause no loop of requests', async () => {
  mockRoute.mockImplementation((from, to) => localRouting.route({ ...from, ...travel(from, 100, 300) }, to));
  await drive(58 + 120);
  expect(mockRoute.mock.calls.length).toBeLessThanOrEqual(1 + 4);
});

test('speaking ends with the voice, or by itself when the voice never reports', async () => {
  await drive(1);
  expect(guidance().speaking).toBe(true);
  fakeVoice.finish();
  expect(guidance().speaking).toBe(false);

  await begin();
  await drive(1);
  expect(guidance().speaking).toBe(true);
  await drive(10);
  expect(guidance().speaking).toBe(false);
});

test('muting cuts the voice off and keeps it quiet', async () => {
  await drive(1);
  store.dispatch(settingsChanged({ voiceMuted: true }));
  expect(guidance().speaking).toBe(false);
  expect(fakeVoice.queue).toEqual([]);
  await drive(48);
  expect(fakeVoice.said).toHaveLength(1);
});

test("swapping the car ends guidance, and the demo's destinations are kept apart", async () => {
  restartDrive();
  expect(guidance()).toMatchObject({ route: null, hasPosition: false });
  await expect(begin()).rejects.toThrow('No position yet');

  store.dispatch(driveChanged({ input: 'demo' }));
  expect(selectRecents(store.getState())).toEqual([]);
  expect(JSON.parse((await AsyncStorage.getItem('recentDestinations'))!).data).toEqual([HOME]);
});
