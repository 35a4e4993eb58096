import type { ReactElement } from 'react';
import { Defs, G, LinearGradient, Path, Rect, Stop } from 'react-native-svg';

import { lerp } from '@/lib/math';
import preview from '@assets/themes/apex.png';

import type { FaceProps, GaugeTheme, Meter } from '../gaugeTheme';
import { CANVAS, polygonPath, type Box, type Point, type ScalePath } from '../geometry';
import { Art } from '../parts/Art';
import { Legend, LimitMark, Marks } from '../parts/Marks';
import { SpeedDigits } from '../parts/SpeedDigits';
import { Wipe } from '../parts/Wipe';
import { marksOf, redShare } from '../scale';

const INK = {
  ground: '#0F1118',
  track: '#272B38',
  edge: '#5B6276',
  mark: '#D5D9E4',
  quiet: '#9AA1B4',
  ember: '#FF5C1F',
  gold: '#FFD166',
  red: '#FF6B6B',
  redZone: '#C7303A',
  white: '#FFFFFF',
};

const [TOP, FOOT] = [14, 356];
/** The share of a blade's height at which it bends. */
const KNEE = 0.56;
const BLADE = 17;
/** A little past both ends of a blade, clear of its lettering. */
const OUTLINE_SHARES = [-0.08, KNEE, 1.03];
const MAP: Box = { x: 78, y: 14, width: 244, height: 312 };

const leftBlade: ScalePath = (share, depth) => ({
  x: depth + (share < KNEE ? lerp(58, 12, share / KNEE) : lerp(12, 74, (share - KNEE) / (1 - KNEE))),
  y: lerp(FOOT, TOP, share),
});
const rightBlade: ScalePath = (share, depth) => {
  const { x, y } = leftBlade(share, depth);
  return { x: CANVAS - x, y };
};

/** A strip along a blade, from a share of its height to the top. */
function strip(track: ScalePath, outer: number, inner: number, from = 0): string {
  const shares = from < KNEE ? [from, KNEE, 1] : [from, 1];
  const edge = (depth: number): Point[] => shares.map((share) => track(share, depth));
  return polygonPath([...edge(outer), ...edge(inner).reverse()]);
}

/** The ground closes over the map in faint steps, which follow the blades where one gradient could not. */
const VEIL_DEPTHS = Array.from({ length: 12 }, (_, step) => 58 + step * 3);

function Blade({
  track,
  meter,
  mostGaps,
}: {
  track: ScalePath;
  meter: Meter;
  mostGaps: number;
}): ReactElement {
  const red = redShare(meter.scale);
  return (
    <G>
      {VEIL_DEPTHS.map((depth) => (
        <Path key={depth} d={strip(track, 0, depth)} fill={INK.ground} fillOpacity={0.2} />
      ))}
      <Path d={strip(track, -80, 56)} fill={INK.ground} />
      <Path d={strip(track, -6, -4.5)} fill={INK.edge} />
      <Path d={strip(track, 0, BLADE)} fill={INK.track} />
      {red !== null && <Path d={strip(track, -7, -3, red)} fill={INK.redZone} />}
      <Marks
        marks={marksOf(meter.scale, mostGaps, 2)}
        track={(share, depth) => track(share, depth + BLADE + 3)}
        major={{ length: 8, width: 2 }}
        minor={{ length: 4, width: 1 }}
        numerals={{ depth: 26, size: 15 }}
        ink={INK.mark}
        red={INK.red}
      />
    </G>
  );
}

function Flame({ track, meter, x }: { track: ScalePath; meter: Meter; x: number }): ReactElement {
  return (
    <Wipe box={{ x, y: TOP, width: 100, height: FOOT - TOP }} towards="top" share={meter.share}>
      <Defs>
        <LinearGradient id="apex-flame" x1={0} y1={1} x2={0} y2={0}>
          <Stop offset={0} stopColor={INK.ember} />
          <Stop offset={0.7} stopColor={INK.gold} />
        </LinearGradient>
      </Defs>
      <Path d={strip(track, 0, BLADE)} fill="url(#apex-flame)" />
    </Wipe>
  );
}

function Face({ speed, rpm, unit }: FaceProps): ReactElement {
  return (
    <>
      <Art>
        <Defs>
          <LinearGradient id="apex-fade" x1={0} y1={0} x2={0} y2={1}>
            <Stop offset={0.05} stopColor={INK.ground} />
            <Stop offset={0.13} stopColor={INK.ground} stopOpacity={0} />
            <Stop offset={0.69} stopColor={INK.ground} stopOpacity={0} />
            <Stop offset={0.77} stopColor={INK.ground} />
          </LinearGradient>
        </Defs>
        <Rect width={CANVAS} height={MAP.y + MAP.height + 4} fill="url(#apex-fade)" />
        <Blade track={leftBlade} meter={speed} mostGaps={8} />
        <Blade track={rightBlade} meter={rpm} mostGaps={10} />
        <LimitMark scale={speed.scale} track={leftBlade} tip={1} base={-11} ink={INK.red} />
        <Legend x={200} y={358} size={17} ink={INK.gold}>
          {unit}
        </Legend>
        <Legend x={82} y={371} size={12} ink={INK.quiet}>
          Speed
        </Legend>
        <Legend x={303} y={371} size={12} ink={INK.quiet}>
          RPM ×1000
        </Legend>
      </Art>
      <Flame track={leftBlade} meter={speed} x={0} />
      <Flame track={rightBlade} meter={rpm} x={300} />
      <SpeedDigits x={200} y={298} size={94} ink={INK.white} />
    </>
  );
}

export const apex: GaugeTheme = {
  id: 'apex',
  name: 'Apex',
  style: 'Blades, big map',
  premium: true,
  preview,
  surface: [INK.ground, INK.ground],
  map: {
    box: MAP,
    corner: 0,
    palette: {
      background: INK.ground,
      road: '#363C4E',
      majorRoad: '#525A73',
      label: '#E8EBF3',
      route: '#FF8A3D',
      car: INK.white,
    },
  },
  outline: polygonPath([
    ...OUTLINE_SHARES.map((share) => leftBlade(share, -6)),
    ...OUTLINE_SHARES.map((share) => rightBlade(share, -6)).reverse(),
  ]),
  Face,
};
