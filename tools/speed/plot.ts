import { mkdirSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import { FRAME_MS } from '@/domain/drive/frame';
import { KMH_PER_MPS } from '@/lib/units';

import { ROOT, runCommand } from '../command';
import { simulateSensors } from '../simulators/sensorDrive';
import { reportedSpeeds } from './score';
import { shownSpeeds } from './shownSpeeds';

const FILE = join(ROOT, 'docs/images/speed.svg');
const SEED = 3;
const SHOWN = { seconds: 70, topKmh: 100, gridS: 10, gridKmh: 20 };
const PAGE = { width: 960, height: 420, left: 56, right: 20, top: 44, bottom: 44 };
const INK = { text: '#172033', grid: '#DCE3EF', truth: '#B4BDCC', raw: '#E2902A', shown: '#2F59D6' };

type PlotPoint = [t: number, kmh: number];

const x = (t: number): number =>
  PAGE.left + ((PAGE.width - PAGE.left - PAGE.right) * t) / (SHOWN.seconds * 1000);
const y = (kmh: number): number =>
  PAGE.top + (PAGE.height - PAGE.top - PAGE.bottom) * (1 - kmh / SHOWN.topKmh);
const ticks = (last: number, step: number): number[] =>
  Array.from({ length: last / step + 1 }, (_, index) => index * step);

function line(points: PlotPoint[], ink: string, width: number): string {
  const pairs = points.map(([t, kmh]) => `${x(t).toFixed(1)},${y(kmh).toFixed(1)}`).join(' ');
  return `<polyline points="${pairs}" fill="none" stroke="${ink}" stroke-width="${width}" stroke-linejoin="round"/>`;
}

const label = (text: string, left: number, top: number, anchor: string): string =>
  `<text x="${left.toFixed(1)}" y="${top.toFixed(1)}" text-anchor="${anchor}" fill="${INK.text}">${text}</text>`;

function plot(): string {
  const drive = simulateSensors(SEED, SHOWN.seconds, { delayMs: 1000 });
  const endT = SHOWN.seconds * 1000;
  const truth = drive.truth.map(({ t, speedMps }): PlotPoint => [t, speedMps * KMH_PER_MPS]);
  const raw = reportedSpeeds(drive).flatMap(({ t, speedMps }, index, fixes): PlotPoint[] => [
    [t, speedMps * KMH_PER_MPS],
    [fixes[index + 1]?.t ?? endT, speedMps * KMH_PER_MPS],
  ]);
  const shown = shownSpeeds(drive).flatMap((kmh, frame): PlotPoint[] =>
    kmh === null ? [] : [[frame * FRAME_MS, kmh]],
  );
  const series = [
    { name: 'True speed', points: truth, ink: INK.truth, width: 6 },
    { name: 'Last fix', points: raw, ink: INK.raw, width: 1.5 },
    { name: 'Shown', points: shown, ink: INK.shown, width: 1.5 },
  ];
  return [
    `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${PAGE.width} ${PAGE.height}" font-family="sans-serif" font-size="14">`,
    '<rect width="100%" height="100%" fill="white"/>',
    label('km/h', PAGE.left - 8, 24, 'end'),
    ...ticks(SHOWN.topKmh, SHOWN.gridKmh).map(
      (kmh) =>
        line(
          [
            [0, kmh],
            [endT, kmh],
          ],
          INK.grid,
          1,
        ) + label(`${kmh}`, PAGE.left - 8, y(kmh) + 5, 'end'),
    ),
    ...ticks(SHOWN.seconds, SHOWN.gridS).map((s) => label(`${s} s`, x(s * 1000), y(0) + 24, 'middle')),
    ...series.map(({ name, points, ink, width }, index) => {
      const left = PAGE.left + 40 + 140 * index;
      const key = `<path d="M${left} 19h24" stroke="${ink}" stroke-width="${width}"/>`;
      return line(points, ink, width) + key + label(name, left + 32, 24, 'start');
    }),
    '</svg>\n',
  ].join('\n');
}

runCommand(() => {
  mkdirSync(dirname(FILE), { recursive: true });
  writeFileSync(FILE, plot());
});
