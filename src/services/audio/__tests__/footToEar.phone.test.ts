import { Platform } from 'react-native';

import { device } from '@/__tests__/support/expoAudio';
import { FRAME_MS } from '@/domain/drive/frame';
import { heldFrame } from '@/domain/sound/__tests__/frames';
import { clamp } from '@/lib/math';

import { readWithTruth } from '../../../../tools/speed/recordedDrive';
import { truthAt } from '../../../../tools/speed/score';
import { DRIVES, held, play, recordedFrames, report, rig, STEP_MS, withDrives } from './rig';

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

/** How long after `cause` the `effect` follows it best, over these frames. */
function lagMs(cause, effect, ats) {
  const sum = (valueAt) => ats.reduce((total, at) => total + valueAt(at), 0);
  const meanEffect = sum(effect) / ats.length;
  const fits = Array.from({ length: 30 }, (_, lag) => {
    const mean = sum((at) => cause(at - lag)) / ats.length;
    const spread = Math.sqrt(sum((at) => (cause(at - lag) - mean) ** 2));
    return sum((at) => (cause(at - lag) - mean) * (effect(at) - meanEffect)) / spread;
  });
  return FRAME_MS * fits.indexOf(Math.max(...fits));
}

/** The loudness against the car's true acceleration, and the pitch against its true speed. */
async function lagsOf(driven, speeds) {
  rig.open();
  const heard = await listen(driven);
  const isUnbroken = (isLike) => (at) => {
    for (let near = at - 40; near <= at + 10; near++) if (!driven[near] || !isLike(near, at)) return false;
    return true;
  };
  const moving = [...driven.keys()].filter(isUnbroken((near) => speeds[near] > 3));
  const inOneGear = moving.filter(
    isUnbroken((near, at) => driven[near].engine.gear === driven[at].engine.gear),
  );

  // Each is a change over the second around a frame.
  const foot = (at) => clamp(speeds[at + 10] - speeds[at - 10], -0.3, 1.8);
  const climbOf = (values) => (at) => Math.log(values[at + 10] / values[at - 10]);
  const pitch = climbOf(heard.map(({ rpm }) => rpm));
  return {
    loudnessMs: lagMs(foot, (at) => heard[at].loudness, moving),
    pitchMs: lagMs(climbOf(speeds), pitch, inOneGear),
  };
}

if (isLed) {
  withDrives.each(['ikhyd-siouxfalls', 'ikhyd-iowacity', 'rtk-hill-derived'])(
    'on %s, with rates 500 ms late, the loudness answers before them and leading brings the pitch sooner',
    async (name) => {
      const driven = recordedFrames(name, 600);
      const { truth } = readWithTruth(`${DRIVES}/${name}.jsonl`);
      const speeds = driven.map(({ t }) => truthAt(truth, t + FRAME_MS / 2));
      const led = await lagsOf(driven, speeds);
      const { PitchLead } = jest.requireActual('../players/pitchLead');
      const off = jest.spyOn(PitchLead.prototype, 'follow').mockImplementation((rpm) => rpm);
      const plain = await lagsOf(driven, speeds);
      off.mockRestore();

      report(`Foot to ear on ${name}`, led);
      report('  with no lead', plain);
      expect(led.loudnessMs).toBeLessThanOrEqual(600);
      expect(plain.pitchMs - led.pitchMs).toBeGreaterThanOrEqual(100);
    },
  );
}
