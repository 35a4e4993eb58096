import { play } from '@/domain/speed/__tests__/feeds';

import { handicapped, LATE_AND_NOISY } from '../../simulators/handicap';
import {
  simulateSensors,
  turned,
  type DriveWithTruth,
  type Mount,
  type Phone,
} from '../../simulators/sensorDrive';
import { errorRatio } from '../score';
import { shownSpeeds } from '../shownSpeeds';

const ratio = (drive: DriveWithTruth) => errorRatio(drive, shownSpeeds(drive));
const rms = (errors: number[]) =>
  Math.sqrt(errors.reduce((sum, error) => sum + error ** 2, 0) / errors.length);

const without = (drive: DriveWithTruth, type: string, fromS = 0, toS = Infinity) => ({
  ...drive,
  events: drive.events.filter(
    (event) => event.type !== type || event.t < fromS * 1000 || event.t >= toS * 1000,
  ),
});

function errorsKmh(drive: DriveWithTruth, fromS: number, toS: number) {
  const shown = shownSpeeds(drive);
  const errors = drive.truth
    .filter(({ t }) => t >= fromS * 1000 && t < toS * 1000)
    .map(({ t, speedMps }) => shown[t / 50]! - speedMps * 3.6);
  return { rms: rms(errors), worst: Math.max(...errors.map(Math.abs)) };
}

describe('the scorer', () => {
  const drive = simulateSensors(7, 60, { speedNoiseMps: 0 });
  const frames = Array.from({ length: 1201 }, (_, frame) => frame * 50);

  test('gives 0 for the true speed and 1 for the last fix', () => {
    const fixes = drive.events.filter((event) => event.type === 'fix');
    const trueKmh = frames.map((t) => drive.truth[Math.floor(t / 100)]!.speedMps * 3.6);
    const lastFixKmh = frames.map((t) => (fixes.findLast((fix) => fix.t <= t)?.speedMps ?? 0) * 3.6);
    expect(errorRatio(drive, trueKmh)).toBeLessThan(0.02);
    expect(errorRatio(drive, lastFixKmh)).toBeCloseTo(1);
  });

  test('gives no credit for a blank gauge', () => {
    expect(errorRatio(drive, Array(frames.length).fill(null))).toBeGreaterThan(5);
  });
});

test.each<[string, Partial<Phone>]>([
  ['lying flat', { mountAt: () => [0, 0, 0] }],
  ['upside down and askew', { mountAt: () => [140, 200, 30] }],
  ['with quick fixes', { delayMs: 200 }],
  ['with fixes 2 s late', { delayMs: 2000 }],
  ['with a fix every 2 s', { fixEveryMs: 2000 }],
  ['with ten fixes a second', { fixEveryMs: 100 }],
  ['with five motion samples a second', { motionEveryMs: 200 }],
  ['on a rough road', { vibrationMps2: 2 }],
])('a phone %s shows well under the error of its fixes', (_, phone) => {
  expect(ratio(simulateSensors(21, 240, phone))).toBeLessThan(0.6);
});

test('a late receiver that repeats its speeds does not cost the accelerometer its trust', () => {
  const handicap = { ...LATE_AND_NOISY, extraNoiseMps: 0 };
  const drives = [26, 27, 28].map((seed) =>
    handicapped(simulateSensors(seed, 150, { delayMs: 300 }), handicap),
  );
  expect(rms(drives.map(ratio))).toBeLessThan(0.55);
});

test('with no accelerometer, the trend still beats the last fix', () => {
  expect(ratio(simulateSensors(22, 240, { motionEveryMs: null }))).toBeLessThan(0.92);
});

test.each<[Partial<Phone>, number]>([
  [{}, 0],
  [{ speedNoiseMps: 0.5 }, 0],
  [{ fixEveryMs: 200 }, 0],
  [{ speedNoiseMps: 0.25 }, 60],
  [{ motionEveryMs: null }, 0],
  [{ motionEveryMs: null, speedNoiseMps: 0.5 }, 60],
])('a cruise is steadier than its fixes (%j, from %i s)', (phone, cruiseFromS) => {
  const drive = simulateSensors(25, cruiseFromS + 180, phone, { cruiseFromS });
  const settled = drive.truth.filter(({ t }) => t >= 1500 * cruiseFromS);
  expect(errorRatio({ ...drive, truth: settled }, shownSpeeds(drive))).toBeLessThan(0.9);
});

test('an accelerometer that tells of another drive earns no trust', () => {
  const own = without(simulateSensors(23, 240), 'motion');
  const foreign = without(simulateSensors(24, 240), 'fix').events;
  const events = [...own.events, ...foreign].sort((a, b) => a.t - b.t);
  expect(ratio({ ...own, events })).toBeLessThan(1.1 * ratio(own));
});

test.each([31, 32, 33, 34, 35, 36])(
  'nothing overshoots while the axis is being learned (seed %d)',
  (seed) => {
    const drive = simulateSensors(seed, 40);
    const peakKmh = Math.max(...drive.truth.map(({ speedMps }) => speedMps * 3.6));
    expect(Math.max(...shownSpeeds(drive).map(Number))).toBeLessThan(peakKmh + 4);
  },
);

describe.each([41, 42, 43])('a phone that is moved while driving (seed %d)', (seed) => {
  const before: Mount = [0, 70, 0];
  test.each<[string, (sinceS: number) => Mount]>([
    ['into another mount', () => [90, 20, 60]],
    ['a quarter turn about the upright', () => [90, 70, 0]],
    ['half a turn about the upright', () => [180, 70, 0]],
    [
      'by hand for 15 s',
      (s) => (s < 15 ? [40 * s, 70 - 50 * Math.sin(s), 40 * Math.sin(1.7 * s)] : [30, 0, 0]),
    ],
  ])('%s does about as well as the fixes alone, then learns again', (_, after) => {
    const drive = simulateSensors(seed, 300, {
      mountAt: (t) => (t < 120_000 ? before : after(t / 1000 - 120)),
    });
    const bare = without(drive, 'motion');
    expect(errorsKmh(drive, 120, 170).rms).toBeLessThan(1.25 * errorsKmh(bare, 120, 170).rms);
    expect(errorsKmh(drive, 200, 300).rms).toBeLessThan(0.6 * errorsKmh(bare, 200, 300).rms);
  });
});

test('when motion stops the fixes carry on, and when it returns nothing has to be learned again', () => {
  const whole = simulateSensors(51, 240);
  const drive = without(whole, 'motion', 100, 160);
  expect(errorsKmh(drive, 100, 160).worst).toBeLessThan(
    errorsKmh(without(whole, 'motion'), 100, 160).worst + 1,
  );
  expect(errorsKmh(drive, 165, 240).rms).toBeLessThan(1.2 * errorsKmh(whole, 165, 240).rms);
});

test('in a tunnel the prediction stops too, and is good again soon after it', () => {
  const drive = without(simulateSensors(52, 200), 'fix', 100, 140);
  const shown = shownSpeeds(drive);
  const last = drive.events.findLast(({ type, t }) => type === 'fix' && t < 100_000)!;
  for (const s of [103, 104.5]) expect(shown[s * 20]).toBeCloseTo(last.speedMps * 3.6, 1);
  expect(new Set(shown.slice(105 * 20, 140 * 20))).toEqual(new Set([null]));
  expect(errorsKmh(drive, 146, 200).rms).toBeLessThan(1.5);
});

test('once it has learned, the gauge moves without jumps', () => {
  const shown = shownSpeeds(simulateSensors(53, 300))
    .slice(60 * 20)
    .map(Number);
  const steps = shown.slice(1).map((kmh, frame) => (kmh > 8 ? Math.abs(kmh - shown[frame]!) : 0));
  expect(Math.max(...steps)).toBeLessThan(3.5);
  expect(steps.filter((step) => step > 1.5).length / steps.length).toBeLessThan(0.005);
});

test.each([-11, -6, 6, 11])('a car that comes to rest on a slope of %d° stays at rest', (pitch) => {
  const { events, truth } = simulateSensors(55, 400, { mountAt: () => [0, 0, 0] });
  const stopT = truth.find(
    ({ t, speedMps }, index) => t > 90_000 && speedMps === 0 && truth[index - 1]!.speedMps > 0,
  )!.t;
  const place = events.findLast((event) => event.type === 'fix' && event.t < stopT + 1900)!;
  const parked = events
    .filter(({ t }) => t < stopT + 30_000)
    .map((event) => {
      if (event.type === 'motion' && event.t > stopT)
        return { ...event, accel: turned([0, 0, 9.81], [0, pitch, 0]) };
      return event.type === 'fix' && event.t > place.t ? { ...place, t: event.t } : event;
    });
  // Until a fix says that the car stands, a sudden slope feels like rolling on.
  const readings = play(parked).between(place.t / 1000 + 0.5);
  expect(new Set(readings.map(({ speedKmh }) => speedKmh))).toEqual(new Set([0]));
});
