import { Platform } from 'react-native';

import { device } from '@/__tests__/support/expoAudio';
import { FRAME_MS } from '@/domain/drive/frame';
import { heldFrame } from '@/domain/sound/__tests__/frames';

import { held, play, STEP_MS } from './rig';

const isLed = Platform.OS === 'android';
const frames = (seconds, rpmAt) =>
  Array.from({ length: seconds * 20 }, (_, at) => heldFrame(0, rpmAt((at * FRAME_MS) / 1000)));

/** The pitch and the loudness in the middle of each frame. */
async function listen(frames) {
  const stepsPerFrame = FRAME_MS / STEP_MS;
  return (await play(frames))
    .filter((_, at) => at % stepsPerFrame === stepsPerFrame >> 1)
    .map((loops) => ({
      rpm: loops[0]?.heardRpm,
      loudness: Math.hypot(...loops.map(({ volume }) => volume)),
    }));
}

const heardRpms = async (frames) => (await listen(frames)).map(({ rpm }) => rpm);

test.each([
  [0.2, 200],
  [0.2, 500],
  [-0.2, 500],
])('a climb of %d a second, played %i ms late, is led on Android alone', async (slope, rateDelayMs) => {
  device.rateDelayMs = rateDelayMs;
  const rpmAt = (s) => 3000 * Math.exp(slope * s);
  await play(held(3000, 2));
  const heard = await heardRpms(frames(3, rpmAt));
  const lagsMs = heard.map((rpm, at) => (1000 * Math.log(rpmAt(at / 20) / rpm)) / slope).slice(-20);
  const meanMs = lagsMs.reduce((sum, ms) => sum + ms) / lagsMs.length;
  expect(meanMs - rateDelayMs).toBeCloseTo(isLed ? -280 : 70, -2);
});

test('where a steep climb ends, the pitch overshoots by under two semitones and settles', async () => {
  await play(held(2000, 2));
  const heard = await heardRpms(frames(4, (s) => Math.min(5000, 2000 * Math.exp(0.8 * s))));
  expect(Math.max(...heard) / 5000).toBeLessThan(2 ** (2 / 12));
  expect(heard.at(-1) / 5000).toBeCloseTo(1, 2);
});

test('an upshift is not led, so the pitch lands on the next gear', async () => {
  await play(held(5800, 2));
  const heard = await heardRpms(frames(2, (s) => Math.max(3800, 5800 - 10_000 * s)));
  expect(Math.min(...heard) / 3800).toBeCloseTo(1, 2);
});

test('a wandering cruise wavers no more than it does', async () => {
  await play(held(3000, 2));
  const heard = await heardRpms(frames(10, (s) => 3000 + 15 * Math.sin(4 * s)));
  expect(Math.max(...heard.map((rpm) => Math.abs(rpm - 3000)))).toBeLessThanOrEqual(15);
});
