import { gaussian, seededRandom } from '@/lib/random';

import { DriveCore } from '../../drive/driveCore';
import { travel } from '../../geo/geo';
import { ALL_ADDONS, CONFIG } from '../../sound/__tests__/frames';
import { Mixer } from '../../sound/mixer';

/** The speed in m/s at each second, along straight lines between [second, speed] points. */
export const through =
  (...points) =>
  (s) => {
    const next = points.findIndex(([at]) => at > s);
    if (next <= 0) return points.at(next)[1];
    const [[fromS, fromMps], [toS, toMps]] = points.slice(next - 1);
    return fromMps + ((toMps - fromMps) * (s - fromS)) / (toS - fromS);
  };

/** Teaches the app how the phone sits, and leaves the car standing from second 45. */
export const WARM_UP = [
  [4, 0],
  [11, 14],
  [16, 14],
  [21, 5],
  [27, 16],
  [36, 16],
  [45, 0],
];

const rateOf = (valueAt, s) => (valueAt(s + 0.01) - valueAt(s - 0.01)) / 0.02;
const turn = (a, b, rad) => [a * Math.cos(rad) + b * Math.sin(rad), b * Math.cos(rad) - a * Math.sin(rad)];

/** From the car's axes (forward, left, up) to those of a phone that is askew, and leans back by `tiltRad`. */
function mounted([x, y, z], tiltRad) {
  [z, x] = turn(z, x, tiltRad);
  [x, y] = turn(x, y, 0.6);
  [z, x] = turn(z, x, 1.1);
  return [x, y, z];
}

const rememberedMount = (delayS) => ({ up: mounted([0, 0, 1], 0), forward: mounted([1, 0, 0], 0), delayS });

/** Plays a made-up drive from the sensors to the mix. Each `…At` is a function of the second. */
export function drive(seconds, speedAt, quirks = {}) {
  const { slopeAt = () => 0, bendAt = () => 0, tiltAt = () => 0, shakeAt = () => 0.15 } = quirks;
  const { noiseMps = 0.05, delayS = 0.4, reported = (_s, mps) => mps, sensors = 'all', seed = 5 } = quirks;
  const config = { ...CONFIG, addons: ALL_ADDONS, ...quirks.config };
  const core = new DriveCore(config);
  if (quirks.isRemembered) core.handle({ type: 'calibration', t: 0, calibration: rememberedMount(delayS) });
  const mixer = new Mixer();
  const random = seededRandom(seed);
  let position = { lat: 60, lng: 25 };

  function motionAt(s) {
    const [mps, slope] = [speedAt(s), slopeAt(s)];
    const force = [rateOf(speedAt, s) + 9.81 * Math.sin(slope), bendAt(s), 9.81 * Math.cos(slope)];
    const rotation = [0, rateOf(tiltAt, s) - rateOf(slopeAt, s), mps && bendAt(s) / mps];
    const sensed = (vector, noise) =>
      mounted(vector, tiltAt(s)).map((part) => part + noise * gaussian(random));
    return { accel: sensed(force, shakeAt(s)), gyro: sensors === 'all' ? sensed(rotation, 0.004) : null };
  }

  return Array.from({ length: seconds * 20 }, (_, frame) => {
    const [t, s] = [frame * 50, frame / 20];
    const pastMps = speedAt(s - delayS);
    position = travel(position, 0, pastMps / 20);
    if (sensors !== 'gps') core.handle({ type: 'motion', t, ...motionAt(s) });
    const speedMps = reported(s, pastMps && Math.abs(pastMps + noiseMps * gaussian(random)));
    if (t % 1000 === 0 && speedMps !== undefined)
      core.handle({ type: 'fix', t, ...position, speedMps, headingDeg: 0, accuracyM: 5 });
    if (quirks.obdAt?.(s) && t % 200 === 0)
      core.handle({ type: 'obd', t, speedKmh: Math.round(3.6 * quirks.obdAt(s) * speedAt(s)), rpm: null });
    const driven = core.frameAt(t);
    const { shots } = mixer.step(driven, config);
    return { s, ...driven.engine, speedKmh: driven.speed.speedKmh, shots: shots.map(({ kind }) => kind) };
  });
}

export const between = (moments, fromS, toS = Infinity) => moments.filter(({ s }) => s >= fromS && s < toS);
export const distinct = (moments, field) => [...new Set(moments.map((moment) => moment[field]))];
export const shotsIn = (moments) => moments.flatMap(({ shots }) => shots);

/** The first moment in each new gear, with the revs just before it. */
export const shiftsIn = (moments) =>
  moments.slice(1).flatMap(({ s, gear }, at) => {
    const before = moments[at];
    return gear === before.gear ? [] : [{ s, gear, isUp: gear > before.gear, fromRpm: before.rpm }];
  });
