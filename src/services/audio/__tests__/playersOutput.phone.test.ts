import { device } from '@/__tests__/support/expoAudio';
import { DEFAULT_ENGINE, ENGINES } from '@/domain/engines/catalog';
import { SAMPLE_RATE_HZ } from '@/domain/engines/profile';
import { ALL_ADDONS, CONFIG, drivenFrames, heldFrame, SPRINT } from '@/domain/sound/__tests__/frames';
import { Mixer } from '@/domain/sound/mixer';

import { renderedClips, sampleAt } from '../../../../tools/mixdown/clips';
import { decibels, excerpt, firingHz, clipPeak, pulsing, toneLevel } from '../../../../tools/mixdown/listen';
import { PlayersOutput } from '../players/playersOutput';

jest.mock('expo-audio', () => jest.requireActual('@/__tests__/support/expoAudio'));
jest.mock('../soundAsset', () => ({ soundAsset: (file) => file }));

const STEP_MS = 10;
const readClip = renderedClips();
const LOOPS = new Map(
  ENGINES.flatMap((engine) =>
    engine.samples.flatMap(({ rpm, onLoadFile, offLoadFile }, rung) =>
      [onLoadFile, offLoadFile].map((file) => [file, { engine, rpm, rung }]),
    ),
  ),
);
const held = (rpm, seconds, engine) => Array.from({ length: seconds * 20 }, () => heldFrame(0, rpm, engine));

let mixer;
let output;

beforeEach(() => {
  jest.useFakeTimers();
  Object.assign(device, { rateDelayMs: 500, interrupted: false, created: 0 });
  mixer = new Mixer();
  output = new PlayersOutput();
});

afterEach(() => {
  output.close();
  expect(device.players.size).toBe(0);
  expect(jest.getTimerCount()).toBe(0);
});

/** What is heard of the engines in each 10 ms of these frames. */
function play(frames, config = {}, onStep = () => {}) {
  return frames.flatMap((frame) => {
    output.play(mixer.step({ ...frame, t: performance.now() }, { ...CONFIG, ...config }));
    return Array.from({ length: 50 / STEP_MS }, () => {
      onStep();
      jest.advanceTimersByTime(STEP_MS);
      return device
        .sounding()
        .filter(({ source }) => LOOPS.has(source))
        .map(({ source, heardRate, volume }) => ({ ...LOOPS.get(source), source, heardRate, volume }))
        .map((loop) => ({ ...loop, heardRpm: loop.rpm * loop.heardRate }));
    });
  });
}

function record(frames, config) {
  const stepSamples = (SAMPLE_RATE_HZ * STEP_MS) / 1000;
  const samples = new Float32Array(frames.length * 5 * stepSamples);
  let at = 0;
  play(frames, config, () => {
    for (const player of device.sounding()) {
      const { source, loop, volume, heardRate, startShare } = player;
      const clip = readClip(source);
      let position = player.position ?? (loop ? startShare * clip.length : 0);
      for (let i = at; i < at + stepSamples && position < clip.length; i++) {
        samples[i] += volume * sampleAt(clip, position);
        position = loop ? (position + heardRate) % clip.length : position + heardRate;
      }
      player.position = position;
    }
    at += stepSamples;
  });
  return { rateHz: SAMPLE_RATE_HZ, samples };
}

test.each([0, 4, 6])(
  'at any held RPM, engine %i rests on its nearest loop with the whole firing tone',
  (index) => {
    const engine = ENGINES[index];
    for (let rpm = engine.idleRpm; rpm < engine.redlineRpm; rpm *= 1.23) {
      const moments = play(held(rpm, 3), { engine }).slice(-50);
      expect(moments.every((loops) => loops.length === 1)).toBe(true);
      const [{ source, heardRpm, heardRate, rpm: loopRpm, volume }] = moments.at(-1);
      expect(heardRpm / rpm).toBeCloseTo(1, 2);
      expect(Math.abs(Math.log(heardRate))).toBeLessThan(0.22);

      const heard = toneLevel(record(held(rpm, 2), { engine }), firingHz(engine.cylinders, heardRpm));
      const whole = toneLevel(
        { rateHz: SAMPLE_RATE_HZ, samples: readClip(source) },
        firingHz(engine.cylinders, loopRpm),
      );
      expect(Math.abs(decibels(heard / volume / whole))).toBeLessThan(3);
    }
  },
);

test.each([0, 200, 500])(
  'with rates heard %i ms late, a handover is short and keeps the pitch',
  (rateDelayMs) => {
    device.rateDelayMs = rateDelayMs;
    const revs = [...held(750, 2), ...held(6500, 2), ...held(750, 2, { load: 0 })];
    const moments = play([...drivenFrames(SPRINT), ...revs]).slice(10);
    const blendMs = new Map();
    moments.forEach((loops, at) => {
      expect([1, 2]).toContain(loops.length);
      if (loops.length === 1) return;
      expect(loops[0].heardRpm / loops[1].heardRpm).toBeCloseTo(1, 3);
      const pair = loops.map(({ source }) => source).join();
      const isSame = moments[at - 1].map(({ source }) => source).join() === pair;
      blendMs.set(pair, (isSame ? blendMs.get(pair) : 0) + STEP_MS);
      expect(blendMs.get(pair)).toBeLessThanOrEqual(300);
    });
    expect(blendMs.size).toBeGreaterThan(15);
  },
);

test('a stab of the rev button is heard at the redline within a second and a half', () => {
  play(held(DEFAULT_ENGINE.idleRpm, 2, { load: 0 }));
  const [loop] = play(held(DEFAULT_ENGINE.redlineRpm, 1.5)).at(-1);
  expect(loop.heardRpm / DEFAULT_ENGINE.redlineRpm).toBeGreaterThan(0.98);
});

test('a steady cruise leaves the rates alone', () => {
  const changes = () => [...device.players].reduce((sum, player) => sum + player.rateChanges, 0);
  play(held(3000, 3));
  const before = changes();
  play(held(3001, 5));
  expect(changes()).toBe(before);
});

test('in first gear the revs stop at the redline, and the limiter stutters at 8 Hz', () => {
  const sound = record(drivenFrames([[2, 9]], { transmission: 'manual' }));
  expect(pulsing(excerpt(sound, 7), 8)).toBeGreaterThan(0.6);
  expect(pulsing(excerpt(sound, 2, 4), 8)).toBeLessThan(0.2);
  const [loop] = play(held(DEFAULT_ENGINE.redlineRpm, 0.05)).at(-1);
  expect(loop.heardRpm / DEFAULT_ENGINE.redlineRpm).toBeCloseTo(1, 2);
});

test('another engine has taken over, at its own pitch, within half a second and without a gap', () => {
  play(held(3000, 2));
  const moments = play(held(4000, 0.5), { engine: ENGINES[4] });
  expect(moments.every((loops) => loops.length > 0)).toBe(true);
  expect(moments.at(-1).map(({ engine }) => engine)).toEqual([ENGINES[4]]);
  expect(play(held(4000, 0.05), { engine: ENGINES[4] })[0][0].heardRpm / 4000).toBeCloseTo(1, 2);
});

test('every add-on at full volume does not clip, and frantic switching stays well under 40 tracks', () => {
  expect(clipPeak(record(drivenFrames(SPRINT), { addons: ALL_ADDONS }))).toBeLessThan(1);
  drivenFrames(SPRINT).forEach((frame, at) =>
    play([frame], { addons: ALL_ADDONS, engine: ENGINES[(at >> 1) % ENGINES.length] }),
  );
  expect(device.created).toBeLessThan(28);
});

test('the engine returns by itself, at its pitch, after a lost route or an interruption', () => {
  const heardRpm = () => Math.round(play(held(3000, 2)).at(-1)[0]?.heardRpm ?? 0);
  expect(heardRpm()).toBe(3000);
  device.pauseAll();
  expect(heardRpm()).toBe(3000);

  device.pauseAll();
  device.interrupted = true;
  expect(heardRpm()).toBe(0);
  device.interrupted = false;
  device.resumeAllAtNormalRate();
  expect(heardRpm()).toBe(3000);
});
