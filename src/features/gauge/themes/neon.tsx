import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';
import { Circle, Defs, G, LinearGradient as Blend, Path, RadialGradient, Rect, Stop } from 'react-native-svg';
import preview from '@assets/themes/neon.png';

import type { FaceProps, GaugeTheme } from '../gaugeTheme';
import { arcPath, boxAround, circlePath, roundScalePath, type Dial } from '../geometry';
import { Art } from '../parts/Art';
import { Legend, LimitMark, Marks } from '../parts/Marks';
import { Needle } from '../parts/Needle';
import { SpeedDigits } from '../parts/SpeedDigits';
import { Sweep } from '../parts/Sweep';
import { placed, useZoom } from '../parts/zoom';
import { marksOf, redShare } from '../scale';

const INK = {
  face: '#0E1428',
  track: '#26324F',
  mark: '#A9BDFB',
  blue: '#3F7BFF',
  cyan: '#2EE0F7',
  pink: '#E879F9',
  red: '#FF6B6B',
  redZone: '#E5484D',
  white: '#FFFFFF',
};

const CENTRE = { x: 200, y: 200 };
const RING = 184;
const MAP_RADIUS = 146;
const REVS: Dial = { ...CENTRE, from: -124, to: 124 };
const SPEED: Dial = { ...CENTRE, from: 224, to: 136 };
/** Phones have no cheap blur, so the glow is ever wider, faint strokes. */
const GLOW_WIDTHS = [32, 28, 24, 21, 18, 15, 12];

function Face({ speed, rpm, unit }: FaceProps): ReactElement {
  const zoom = useZoom();
  const redline = redShare(rpm.scale) ?? 1;
  const limit = redShare(speed.scale);
  return (
    <>
      <LinearGradient
        colors={[`${INK.face}00`, INK.face]}
        locations={[0.565, 0.635]}
        style={[placed(boxAround(CENTRE, RING), zoom), { borderRadius: RING * zoom }]}
      />
      <Art>
        <Defs>
          <RadialGradient id="neon-face" cx={200} cy={200} r={RING} gradientUnits="userSpaceOnUse">
            <Stop offset={0.64} stopColor={INK.face} stopOpacity={0} />
            <Stop offset={0.78} stopColor={INK.face} />
          </RadialGradient>
        </Defs>
        <Circle cx={200} cy={200} r={RING} fill="url(#neon-face)" />

        <G fill="none" strokeLinecap="round">
          <Path d={arcPath(REVS, RING)} stroke={INK.track} strokeWidth={9} />
          <Path d={arcPath(REVS, RING, redline)} stroke={INK.redZone} strokeWidth={9} />
          <Path d={arcPath(SPEED, RING)} stroke={INK.track} strokeWidth={6} />
          {limit !== null && <Path d={arcPath(SPEED, RING, limit)} stroke={INK.redZone} strokeWidth={2} />}
        </G>
        <Marks
          marks={marksOf(rpm.scale, 12, 4)}
          track={roundScalePath(REVS, RING - 10)}
          major={{ length: 9, width: 2.5 }}
          minor={{ length: 4, width: 1 }}
          numerals={{ depth: 23, size: 18 }}
          ink={INK.mark}
          red={INK.red}
        />
        <Marks
          marks={marksOf(speed.scale, 4, 2)}
          track={roundScalePath(SPEED, RING - 6)}
          major={{ length: 4, width: 1.5 }}
          minor={{ length: 2, width: 1 }}
          numerals={{ depth: 14, size: 13 }}
          ink={INK.mark}
          red={INK.red}
        />
        <LimitMark
          scale={speed.scale}
          track={roundScalePath(SPEED, RING)}
          tip={-4}
          base={-15}
          ink={INK.red}
        />
        <Legend x={200} y={337} size={16} ink={INK.cyan}>
          {unit}
        </Legend>
      </Art>
      <Sweep dial={REVS} share={rpm.share} radius={200}>
        <Defs>
          <Blend id="neon-tube" x1={10} y1={250} x2={360} y2={110} gradientUnits="userSpaceOnUse">
            <Stop offset={0} stopColor={INK.blue} />
            <Stop offset={0.38} stopColor={INK.cyan} />
            <Stop offset={0.85} stopColor={INK.pink} />
          </Blend>
        </Defs>
        <G fill="none" stroke="url(#neon-tube)" strokeLinecap="round">
          {GLOW_WIDTHS.map((width) => (
            <Path key={width} d={arcPath(REVS, RING)} strokeWidth={width} strokeOpacity={0.06} />
          ))}
          <Path d={arcPath(REVS, RING)} strokeWidth={9} />
          <Path d={arcPath(REVS, RING)} stroke={INK.white} strokeWidth={2} strokeOpacity={0.55} />
        </G>
      </Sweep>
      <Sweep dial={SPEED} share={speed.share} radius={192}>
        <Path d={arcPath(SPEED, RING)} fill="none" stroke={INK.cyan} strokeWidth={6} strokeLinecap="round" />
      </Sweep>
      <Needle dial={SPEED} share={speed.share} reach={196}>
        <Circle cy={-RING} r={10} fill={INK.cyan} fillOpacity={0.25} />
        <Circle cy={-RING} r={6} fill={INK.white} />
      </Needle>
      <Needle dial={REVS} share={rpm.share} reach={200} testID="rpm-needle">
        <Rect x={-5.5} y={-200} width={11} height={42} rx={5.5} fill={INK.white} fillOpacity={0.14} />
        <Rect x={-2.5} y={-197} width={5} height={36} rx={2.5} fill={INK.white} />
      </Needle>
      <SpeedDigits x={200} y={284} size={100} ink={INK.white} />
    </>
  );
}

export const neon: GaugeTheme = {
  id: 'neon',
  name: 'Neon',
  style: 'A ring of light',
  premium: false,
  preview,
  surface: ['#172033', '#151B38', '#172033'],
  map: {
    box: { ...boxAround(CENTRE, MAP_RADIUS), height: 256 },
    corner: 120,
    palette: {
      background: '#131B36',
      road: '#34446B',
      majorRoad: '#475B8C',
      label: '#DCE6FF',
      route: INK.cyan,
      car: INK.white,
    },
  },
  outline: circlePath(CENTRE, 196),
  Face,
};
