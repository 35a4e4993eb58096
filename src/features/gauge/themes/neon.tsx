import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';
import { Circle, Defs, G, LinearGradient as Blend, Path, RadialGradient, Rect, Stop } from 'react-native-svg';

import { palettes } from '@/theme/tokens';
import preview from '@assets/themes/neon.png';

import type { FaceProps, GaugeTheme, RevBandProps } from '../gaugeTheme';
import {
  arcPath,
  boxAround,
  roundScalePath,
  ribbonPath,
  ribbonScalePath,
  type Dial,
  type Point,
} from '../geometry';
import { Art } from '../parts/Art';
import { GearWindow } from '../parts/GearWindow';
import { Legend, LimitMark, Marks, RpmLegend } from '../parts/Marks';
import { Needle, SlidingNeedle } from '../parts/Needle';
import { SpeedDigits } from '../parts/SpeedDigits';
import { Sweep } from '../parts/Sweep';
import { Wipe } from '../parts/Wipe';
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
const REVS: Dial = { ...CENTRE, from: -108, to: 108 };
const SPEED: Dial = { ...CENTRE, from: 210, to: 150 };
const GEAR = { x: 342, y: 312 };
const TUBE = 9;
/** Phones have no cheap blur, so the glow is ever wider, faint strokes. */
const GLOW_WIDTHS = [32, 28, 24, 21, 18, 15, 12];
const REV_MARKS = {
  major: { length: 9, width: 2.5 },
  minor: { length: 4, width: 1 },
  ink: INK.mark,
  red: INK.red,
};

/** The lit tube along `path`, which turns from blue to pink between two points. */
function Tube({ path, from, to }: { path: string; from: Point; to: Point }): ReactElement {
  return (
    <G fill="none" stroke="url(#neon-tube)" strokeLinecap="round">
      <Defs>
        <Blend id="neon-tube" x1={from.x} y1={from.y} x2={to.x} y2={to.y} gradientUnits="userSpaceOnUse">
          <Stop offset={0} stopColor={INK.blue} />
          <Stop offset={0.38} stopColor={INK.cyan} />
          <Stop offset={0.85} stopColor={INK.pink} />
        </Blend>
      </Defs>
      {GLOW_WIDTHS.map((width) => (
        <Path key={width} d={path} strokeWidth={width} strokeOpacity={0.06} />
      ))}
      <Path d={path} strokeWidth={TUBE} />
      <Path d={path} stroke={INK.white} strokeWidth={2} strokeOpacity={0.55} />
    </G>
  );
}

/** A bar of light across the tube, which it crosses at `y`. */
function Cursor({ y }: { y: number }): ReactElement {
  return (
    <G fill={INK.white}>
      <Rect x={-5.5} y={y - 16} width={11} height={40} rx={5.5} fillOpacity={0.14} />
      <Rect x={-2.5} y={y - 13} width={5} height={34} rx={2.5} />
    </G>
  );
}

function Face({ speed, rpm, unit }: FaceProps): ReactElement {
  const zoom = useZoom();
  const limit = redShare(speed.scale);
  return (
    <>
      <LinearGradient
        colors={[`${INK.face}00`, INK.face]}
        locations={[0.595, 0.64]}
        style={[placed(boxAround(CENTRE, RING), zoom), { borderRadius: RING * zoom }]}
      />
      <Art>
        <Defs>
          <RadialGradient id="neon-face" cx={200} cy={200} r={RING} gradientUnits="userSpaceOnUse">
            <Stop offset={0.67} stopColor={INK.face} stopOpacity={0} />
            <Stop offset={0.77} stopColor={INK.face} />
          </RadialGradient>
        </Defs>
        <Circle cx={200} cy={200} r={RING} fill="url(#neon-face)" />
        <G fill="none" strokeLinecap="round">
          <Path d={arcPath(REVS, RING)} stroke={INK.track} strokeWidth={TUBE} />
          <Path d={arcPath(REVS, RING, redShare(rpm.scale) ?? 1)} stroke={INK.redZone} strokeWidth={TUBE} />
          <Path d={arcPath(SPEED, RING)} stroke={INK.track} strokeWidth={6} />
          {limit !== null && <Path d={arcPath(SPEED, RING, limit)} stroke={INK.redZone} strokeWidth={2} />}
        </G>
        <Marks
          {...REV_MARKS}
          marks={marksOf(rpm.scale, 12, 4)}
          track={roundScalePath(REVS, RING - 10)}
          numerals={{ depth: 23, size: 18 }}
        />
        <RpmLegend x={68} y={274} size={11} ink={INK.mark} />
        <Marks
          marks={marksOf(speed.scale, 4, 2)}
          track={roundScalePath(SPEED, RING - 6)}
          major={{ length: 4, width: 1.5 }}
          minor={{ length: 2, width: 1 }}
          numerals={{ depth: 14, size: 12 }}
          ink={INK.cyan}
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
        <Circle
          cx={GEAR.x}
          cy={GEAR.y}
          r={32}
          fill={INK.face}
          stroke={INK.pink}
          strokeOpacity={0.16}
          strokeWidth={7}
        />
        <Circle cx={GEAR.x} cy={GEAR.y} r={32} fill="none" stroke={INK.pink} strokeWidth={2} />
      </Art>
      <Sweep dial={REVS} share={rpm.share} radius={200}>
        <Tube path={arcPath(REVS, RING)} from={{ x: 10, y: 250 }} to={{ x: 360, y: 110 }} />
      </Sweep>
      <Sweep dial={SPEED} share={speed.share} radius={192}>
        <Path d={arcPath(SPEED, RING)} fill="none" stroke={INK.cyan} strokeWidth={6} strokeLinecap="round" />
      </Sweep>
      <Needle dial={SPEED} share={speed.share} reach={196}>
        <Circle cy={-RING} r={10} fill={INK.cyan} fillOpacity={0.25} />
        <Circle cy={-RING} r={6} fill={INK.white} />
      </Needle>
      <Needle dial={REVS} share={rpm.share} reach={200} testID="rpm-needle">
        <Cursor y={-RING} />
      </Needle>
      <SpeedDigits box={{ x: 105, y: 247, width: 190, height: 76 }} places={3} ink={INK.white} />
      <GearWindow box={boxAround(GEAR, 28)} ink={INK.white} />
    </>
  );
}

function RevBand({ rpm, box }: RevBandProps): ReactElement {
  const ribbon = { left: 12, right: box.width - 12, y: 16, sag: 22 };
  return (
    <>
      <Art box={box}>
        <G fill="none" strokeWidth={TUBE}>
          <Path d={ribbonPath(ribbon)} stroke={INK.track} />
          <Path d={ribbonPath(ribbon, redShare(rpm.scale) ?? 1)} stroke={INK.redZone} />
        </G>
        <Marks
          {...REV_MARKS}
          marks={marksOf(rpm.scale, 12, 2)}
          track={ribbonScalePath({ ...ribbon, y: ribbon.y + 10 })}
          numerals={{ depth: 21, size: 15 }}
        />
        <RpmLegend x={box.width / 2} y={71} size={11} ink={INK.mark} />
      </Art>
      <Wipe
        box={{ ...box, x: ribbon.left, width: ribbon.right - ribbon.left }}
        towards="right"
        share={rpm.share}
      >
        <Tube path={ribbonPath(ribbon)} from={{ x: 0, y: 0 }} to={{ x: box.width, y: 0 }} />
      </Wipe>
      <SlidingNeedle ribbon={ribbon} share={rpm.share}>
        <Cursor y={0} />
      </SlidingNeedle>
    </>
  );
}

const { dark } = palettes;

export const neon: GaugeTheme = {
  id: 'neon',
  name: 'Neon',
  style: 'A ring of light',
  premium: false,
  preview,
  colors: { ...dark, text: { ...dark.text, secondary: dark.accent.base } },
  surface: [dark.page, '#151B38', dark.page],
  map: {
    box: { x: 56, y: 56, width: 288, height: 266 },
    corner: 133,
    palette: {
      background: '#131B36',
      road: '#34446B',
      majorRoad: '#475B8C',
      label: '#DCE6FF',
      route: INK.cyan,
      car: INK.white,
    },
  },
  sign: boxAround({ x: 60, y: 318 }, 33),
  // Round the ring and the gear, from where they cross.
  outline: 'M330.4 346.3A196 196 0 1 1 372.6 292.9A36 36 0 0 1 330.4 346.3Z',
  Face,
  Digits: SpeedDigits,
  RevBand,
};
