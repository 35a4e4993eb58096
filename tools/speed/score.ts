import { FRAME_MS } from '@/domain/drive/frame';
import { HOLD_MS } from '@/domain/speed/reading';
import { firstIndex, itemAt, lerp } from '@/lib/math';
import { KMH_PER_MPS } from '@/lib/units';

import type { DriveWithTruth, TrueSpeed } from '../simulators/sensorDrive';

const LAGS_MS = { from: -1000, to: 4000, step: 20 };
const EDGE_MS = 3000;

function lastAtOrBefore(rows: readonly TrueSpeed[], t: number): number {
  return firstIndex(0, rows.length, (index) => itemAt(rows, index).t > t) - 1;
}

export function truthAt(truth: readonly TrueSpeed[], t: number): number {
  const index = lastAtOrBefore(truth, t);
  const [before, after] = [truth[index], truth[index + 1]];
  if (!before || !after) return itemAt(truth, Math.max(0, index)).speedMps;
  return lerp(before.speedMps, after.speedMps, (t - before.t) / (after.t - before.t));
}

const sum = (values: number[]): number => values.reduce((total, value) => total + value, 0);
const rms = (values: number[]): number => Math.sqrt(sum(values.map((value) => value ** 2)) / values.length);

/** A car's own speed reading is off by a few per cent. This is the factor that best matches it to the fixes. */
function truthScale(truth: readonly TrueSpeed[], fixes: readonly TrueSpeed[]): number {
  const [startT, endT] = [itemAt(truth, 0).t, itemAt(truth, truth.length - 1).t];
  const inner = fixes.filter(({ t }) => t > startT + EDGE_MS && t < endT - EDGE_MS);
  let best = { misfit: Infinity, scale: 1 };
  for (let lagMs = LAGS_MS.from; lagMs <= LAGS_MS.to; lagMs += LAGS_MS.step) {
    const pairs = inner.map(({ t, speedMps }) => ({ fix: speedMps, real: truthAt(truth, t - lagMs) }));
    const scale = sum(pairs.map(({ fix, real }) => fix * real)) / sum(pairs.map(({ real }) => real ** 2));
    const misfit = sum(pairs.map(({ fix, real }) => Math.abs(fix - scale * real)));
    if (misfit < best.misfit) best = { misfit, scale };
  }
  return best.scale;
}

export const reportedSpeeds = ({ events }: DriveWithTruth): TrueSpeed[] =>
  events.flatMap((event) =>
    event.type === 'fix' && event.speedMps !== null ? [{ t: event.t, speedMps: event.speedMps }] : [],
  );

/** The RMS error of what the gauge showed in each frame, over that of showing the last fix. */
export function errorRatio(drive: DriveWithTruth, shownKmh: readonly (number | null)[]): number {
  const fixes = reportedSpeeds(drive);
  const scale = truthScale(drive.truth, fixes);
  const shownErrors: number[] = [];
  const plainErrors: number[] = [];
  // A blank gauge counts as the last number shown, so that blanking gains nothing.
  let lastKmh = 0;
  for (const { t, speedMps } of drive.truth) {
    const fix = fixes[lastAtOrBefore(fixes, t)];
    if (!fix || t - fix.t > HOLD_MS) continue;
    lastKmh = shownKmh[Math.floor(t / FRAME_MS)] ?? lastKmh;
    shownErrors.push(lastKmh / KMH_PER_MPS - scale * speedMps);
    plainErrors.push(fix.speedMps - scale * speedMps);
  }
  return rms(shownErrors) / rms(plainErrors);
}
