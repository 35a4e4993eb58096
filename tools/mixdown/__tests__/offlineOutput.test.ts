import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { DEFAULT_ENGINE, ENGINES } from '@/domain/engines/catalog';
import { ALL_ADDONS, CONFIG, drivenFrames, heldFrame, SPRINT } from '@/domain/sound/__tests__/frames';

import { encodeWav } from '../../sounds/wav';
import { renderedClips } from '../clips';
import { excerpt, firingHz, longestGapMs, loudness, clipPeak, pulsing, toneLevel, windows } from '../listen';
import { mixDown } from '../mixDown';
import { WavStream } from '../wavStream';
import { pureTones, sharpestCorner } from './pureTones';

const held = (rpm, engine) => Array.from({ length: 60 }, (_, frame) => heldFrame(frame * 50, rpm, engine));

test('loops stay in phase through any revs, so a blend keeps its firing tone', () => {
  const { samples, cylinders } = DEFAULT_ENGINE;
  const rpm = Math.sqrt(samples[6].rpm * samples[7].rpm);
  const wander = Array.from({ length: 97 }, (_, frame) =>
    heldFrame((frame - 97) * 50, 3500 + 2500 * Math.sin(frame / 7)),
  );
  const toneAfter = (frames) =>
    toneLevel(excerpt(mixDown(frames, CONFIG, pureTones), frames.length / 20 - 1), firingHz(cylinders, rpm));
  expect(toneAfter([...wander, ...held(rpm)]) / toneAfter(held(rpm))).toBeCloseTo(1, 2);
});

test('shifts, lifts and the limiter make no click', () => {
  for (const transmission of ['auto', 'manual']) {
    const sound = mixDown(drivenFrames(SPRINT, { transmission }), CONFIG, pureTones);
    expect(sharpestCorner(sound)).toBeLessThan(1);
  }
});

test.each(ENGINES.map((engine) => [engine.id, engine]))(
  '%s neither clips nor drops out with every add-on',
  (_, engine) => {
    const frames = drivenFrames(SPRINT, { engine });
    frames[200].effects = [{ type: 'warning' }];
    const sound = mixDown(frames, { ...CONFIG, engine, addons: ALL_ADDONS }, renderedClips());
    expect(clipPeak(sound)).toBeLessThan(0.97);
    expect(longestGapMs(excerpt(sound, 0.3))).toBeLessThan(1);
    expect(Math.min(...windows(excerpt(sound, 0.4), 0.2).map(loudness))).toBeGreaterThan(0.02);
  },
);

test('the limiter stutters at 8 Hz', () => {
  const depth = (limiter) =>
    pulsing(excerpt(mixDown(held(6500, { limiter }), CONFIG, renderedClips()), 1), 8);
  expect(depth(true)).toBeGreaterThan(0.7);
  expect(depth(false)).toBeLessThan(0.15);
});

test('a streamed file is the same as one written whole', () => {
  const folder = mkdtempSync(join(tmpdir(), 'wav-'));
  const sound = mixDown(drivenFrames(SPRINT), CONFIG, pureTones);
  const stream = new WavStream(join(folder, 'drive.wav'));
  for (const { samples } of windows(sound, 0.05)) stream.write(samples);
  stream.close();
  expect(readFileSync(join(folder, 'drive.wav')).equals(encodeWav(sound.samples, sound.rateHz))).toBe(true);
  rmSync(folder, { recursive: true });
});
