import type { ReactElement } from 'react';
import { Circle, Defs, G, LinearGradient, Path, RadialGradient, Rect, Stop } from 'react-native-svg';

import { palettes } from '@/theme/tokens';
import lightPreview from '@assets/themes/analog-light.png';
import preview from '@assets/themes/analog.png';

import type { FaceProps, GaugeTheme, RevBandProps } from '../gaugeTheme';
import {
  arcPath,
  boxAround,
  circlePath,
  roundScalePath,
  ribbonPath,
  ribbonScalePath,
  type Dial,
} from '../geometry';
import { Art } from '../parts/Art';
import { GearWindow } from '../parts/GearWindow';
import { Legend, LimitMark, Marks, RpmLegend } from '../parts/Marks';
import { Needle, SlidingNeedle } from '../parts/Needle';
import { SpeedDigits } from '../parts/SpeedDigits';
import { marksOf, redShare } from '../scale';
import { darkPalette } from './darkPalette';

const NIGHT = {
  face: '#101114',
  rim: '#24262C',
  well: '#1A1C21',
  print: '#F3EAD3',
  faded: '#B8B09B',
  needle: '#FF5A2B',
  red: '#FF7262',
  redZone: '#D6362C',
  shadow: '#000000',
};
type Inks = typeof NIGHT;

const SUN: Inks = {
  face: '#FFFFFF',
  rim: '#E9E7E1',
  well: '#F1EFEA',
  print: '#0B0C0F',
  faded: '#44474F',
  needle: '#DD2A0C',
  red: '#B81C12',
  redZone: '#D6362C',
  shadow: '#8A8F99',
};
const CHROME = ['#E6E9EE', '#7A808B', '#33373F', '#A9AFB9', '#4A4F58'];

const SPEED: Dial = { x: 200, y: 200, from: -112, to: 112 };
const REVS: Dial = { x: 200, y: 371, from: -78, to: 78 };
const RADIUS = 198;
const REVS_RADIUS = 66;
const MAP_RADIUS = 132;
const GEAR = { x: 301, y: 315 };

function Chrome(): ReactElement {
  return (
    <LinearGradient id="analog-chrome" x1={0.15} y1={0} x2={0.85} y2={1}>
      {CHROME.map((shade, index) => (
        <Stop key={shade} offset={index / (CHROME.length - 1)} stopColor={shade} />
      ))}
    </LinearGradient>
  );
}

function Hub({ radius, ink }: { radius: number; ink: Inks }): ReactElement {
  return (
    <G>
      <Circle r={radius} fill={ink.rim} stroke={ink.faded} strokeWidth={1.5} />
      <Circle r={radius / 3} fill={ink.needle} />
    </G>
  );
}

function Face({ speed, rpm, unit, ink }: FaceProps & { ink: Inks }): ReactElement {
  const limit = redShare(speed.scale);
  return (
    <>
      <Art>
        <Defs>
          <Chrome />
          <RadialGradient id="analog-face">
            <Stop offset={0.63} stopColor={ink.face} stopOpacity={0} />
            <Stop offset={0.668} stopColor={ink.face} />
            <Stop offset={0.82} stopColor={ink.face} />
            <Stop offset={1} stopColor={ink.rim} />
          </RadialGradient>
          <LinearGradient id="analog-fade" x1={0} y1={0} x2={0} y2={1}>
            <Stop offset={0.465} stopColor={ink.face} stopOpacity={0} />
            <Stop offset={0.55} stopColor={ink.face} />
          </LinearGradient>
        </Defs>
        <Path d={circlePath(SPEED, MAP_RADIUS + 2)} fill="url(#analog-fade)" />
        <Path d={circlePath(SPEED, RADIUS - 1)} fill="url(#analog-face)" />
        <G fill="none">
          <Path d={arcPath(REVS, REVS_RADIUS)} stroke={ink.faded} strokeWidth={1.2} />
          <Path
            d={arcPath(REVS, REVS_RADIUS - 2.5, redShare(rpm.scale) ?? 1)}
            stroke={ink.redZone}
            strokeWidth={6}
          />
          <Path d={circlePath(SPEED, RADIUS - 3.5)} stroke="url(#analog-chrome)" strokeWidth={7} />
          <Path d={circlePath(SPEED, RADIUS - 8)} stroke={ink.shadow} strokeWidth={2} />
          {limit !== null && <Path d={arcPath(SPEED, 184, limit)} stroke={ink.redZone} strokeWidth={4} />}
        </G>
        <Marks
          marks={marksOf(speed.scale, 12, 4)}
          track={roundScalePath(SPEED, 186)}
          major={{ length: 14, width: 3.5 }}
          minor={{ length: 7, width: 1.2 }}
          numerals={{ depth: 33, size: 18 }}
          ink={ink.print}
          red={ink.print}
        />
        <LimitMark
          scale={speed.scale}
          track={roundScalePath(SPEED, RADIUS)}
          tip={19}
          base={2}
          ink={ink.red}
        />
        <Legend x={200} y={293} size={14} ink={ink.faded}>
          {unit}
        </Legend>
        <Marks
          marks={marksOf(rpm.scale, 10, 2)}
          track={roundScalePath(REVS, REVS_RADIUS)}
          major={{ length: 6, width: 2 }}
          minor={{ length: 3, width: 1 }}
          numerals={{ depth: 15, size: 12 }}
          ink={ink.print}
          red={ink.red}
        />
        {/* On either side of the hub, where the needle never passes. */}
        <Legend x={REVS.x - 22} y={REVS.y + 5} size={9.5} ink={ink.faded}>
          RPM
        </Legend>
        <Legend x={REVS.x + 25} y={REVS.y + 5} size={9.5} ink={ink.faded}>
          ×1000
        </Legend>
        <Rect
          {...boxAround(GEAR, 26)}
          rx={9}
          fill={ink.well}
          stroke="url(#analog-chrome)"
          strokeWidth={2.5}
        />
      </Art>
      <Needle dial={REVS} share={rpm.share} reach={REVS_RADIUS} testID="rpm-needle">
        <Path d="M-2.4 9L-0.8-63H0.8L2.4 9Z" fill={ink.needle} />
        <Hub radius={6} ink={ink} />
      </Needle>
      {/* Slim over the map, so that the route shows on both sides of it. */}
      <Needle dial={SPEED} share={speed.share} reach={186}>
        <Path d="M-4 17L-1.3-14V-126L-4-140L-1-184H1L4-140L1.3-126V-14L4 17Z" fill={ink.needle} />
        <Hub radius={10} ink={ink} />
      </Needle>
      <SpeedDigits box={{ x: 120, y: 219, width: 160, height: 64 }} places={3} ink={ink.print} />
      <GearWindow box={boxAround(GEAR, 26)} ink={ink.print} />
    </>
  );
}

/** A ribbon gauge in a chrome frame. */
function RevBand({ rpm, box, ink }: RevBandProps & { ink: Inks }): ReactElement {
  const ribbon = { left: 24, right: box.width - 24, y: 11, sag: 0 };
  return (
    <>
      <Art box={box}>
        <Defs>
          <Chrome />
        </Defs>
        <Rect
          x={2}
          y={2}
          width={box.width - 4}
          height={box.height - 4}
          rx={16}
          fill={ink.face}
          stroke="url(#analog-chrome)"
          strokeWidth={4}
        />
        <Path
          d={ribbonPath({ ...ribbon, y: 14 }, redShare(rpm.scale) ?? 1)}
          stroke={ink.redZone}
          strokeWidth={6}
        />
        <Marks
          marks={marksOf(rpm.scale, 12, 4)}
          track={ribbonScalePath(ribbon)}
          major={{ length: 15, width: 3 }}
          minor={{ length: 8, width: 1.2 }}
          numerals={{ depth: 30, size: 17 }}
          ink={ink.print}
          red={ink.red}
        />
        <RpmLegend x={ribbon.right - 26} y={63} size={11} ink={ink.faded} />
      </Art>
      <SlidingNeedle ribbon={ribbon} share={rpm.share}>
        <Path d="M-1-3H1L3.5 43H-3.5Z" fill={ink.needle} />
      </SlidingNeedle>
    </>
  );
}

const MAP = { box: { x: 66, y: 66, width: 268, height: 184 }, corner: 92 };

const drawnIn = (ink: Inks): Pick<GaugeTheme, 'sign' | 'outline' | 'Face' | 'Digits' | 'RevBand'> => ({
  sign: boxAround({ x: 99, y: 315 }, 30),
  outline: circlePath(SPEED, RADIUS - 3),
  Face: (face) => <Face {...face} ink={ink} />,
  Digits: SpeedDigits,
  RevBand: (band) => <RevBand {...band} ink={ink} />,
});

export const analog: GaugeTheme = {
  ...drawnIn(NIGHT),
  id: 'analog',
  name: 'Analog',
  style: 'Needles and chrome',
  premium: false,
  preview,
  colors: darkPalette({
    page: '#15171C',
    card: '#23262D',
    field: '#32363F',
    fieldPressed: '#434853',
    text: NIGHT.print,
    quiet: NIGHT.faded,
    accent: '#FFB08F',
  }),
  surface: ['#191C22', '#121418'],
  map: {
    ...MAP,
    palette: {
      background: '#15171B',
      road: '#3B3F48',
      majorRoad: '#555A65',
      label: NIGHT.print,
      route: '#5DB4FF',
      car: NIGHT.print,
    },
  },
};

const { light } = palettes;

export const analogLight: GaugeTheme = {
  ...drawnIn(SUN),
  id: 'analog-light',
  name: 'Analog light',
  style: 'For bright sun',
  premium: false,
  preview: lightPreview,
  colors: { ...light, page: '#E8ECF3', text: { ...light.text, main: SUN.print, secondary: SUN.faded } },
  surface: [light.field, '#E8ECF3'],
  map: {
    ...MAP,
    palette: {
      background: '#F7F6F2',
      road: '#C2C6CE',
      majorRoad: '#9CA3B0',
      label: SUN.print,
      route: light.accent.pressed,
      car: SUN.print,
    },
  },
};
