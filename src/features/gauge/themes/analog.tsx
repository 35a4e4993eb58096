import type { ReactElement } from 'react';
import { Circle, Defs, G, LinearGradient, Path, RadialGradient, Stop } from 'react-native-svg';
import preview from '@assets/themes/analog.png';

import type { FaceProps, GaugeTheme } from '../gaugeTheme';
import { arcPath, boxAround, circlePath, roundScalePath, type Dial, type Point } from '../geometry';
import { Art } from '../parts/Art';
import { Legend, LimitMark, Marks } from '../parts/Marks';
import { Needle } from '../parts/Needle';
import { SpeedDigits } from '../parts/SpeedDigits';
import { marksOf, redShare } from '../scale';

const INK = {
  face: '#101114',
  rim: '#24262C',
  cream: '#F3EAD3',
  faded: '#B8B09B',
  needle: '#FF5A2B',
  red: '#FF7262',
  redZone: '#D6362C',
  shadow: '#000000',
};
const CHROME = ['#E6E9EE', '#7A808B', '#33373F', '#A9AFB9', '#4A4F58'];

const SPEED: Dial = { x: 192, y: 192, from: -128, to: 100 };
const REVS: Dial = { x: 331, y: 319, from: -135, to: 135 };
const RADIUS = 190;
const POD_RADIUS = 67;
const MAP_RADIUS = 112;

function Bezel({ x, y, radius, width }: Point & { radius: number; width: number }): ReactElement {
  return (
    <G fill="none">
      <Circle cx={x} cy={y} r={radius - width / 2} stroke="url(#analog-chrome)" strokeWidth={width} />
      <Circle cx={x} cy={y} r={radius - width - 1} stroke={INK.shadow} strokeWidth={2} />
    </G>
  );
}

function Face({ speed, rpm, unit }: FaceProps): ReactElement {
  const limit = redShare(speed.scale);
  return (
    <>
      <Art>
        <Defs>
          <LinearGradient id="analog-chrome" x1={0.15} y1={0} x2={0.85} y2={1}>
            {CHROME.map((shade, index) => (
              <Stop key={shade} offset={index / (CHROME.length - 1)} stopColor={shade} />
            ))}
          </LinearGradient>
          <RadialGradient id="analog-face">
            <Stop offset={0.52} stopColor={INK.face} stopOpacity={0} />
            <Stop offset={0.58} stopColor={INK.face} />
            <Stop offset={0.78} stopColor={INK.face} />
            <Stop offset={1} stopColor={INK.rim} />
          </RadialGradient>
          <LinearGradient id="analog-fade" x1={0} y1={0} x2={0} y2={1}>
            <Stop offset={0.69} stopColor={INK.face} stopOpacity={0} />
            <Stop offset={0.8} stopColor={INK.face} />
          </LinearGradient>
        </Defs>
        <Path d={circlePath(SPEED, MAP_RADIUS + 1)} fill="url(#analog-fade)" />
        <Path d={circlePath(SPEED, RADIUS - 1)} fill="url(#analog-face)" />
        <Bezel {...SPEED} radius={RADIUS} width={7} />
        <Path d={arcPath(SPEED, MAP_RADIUS, 0.05)} fill="none" stroke={INK.faded} strokeOpacity={0.45} />
        {limit !== null && (
          <Path d={arcPath(SPEED, 176, limit)} fill="none" stroke={INK.redZone} strokeWidth={4} />
        )}
        <Marks
          marks={marksOf(speed.scale, 12, 4)}
          track={roundScalePath(SPEED, 178)}
          major={{ length: 15, width: 3.5 }}
          minor={{ length: 8, width: 1.2 }}
          numerals={{ depth: 37, size: 19 }}
          ink={INK.cream}
          red={INK.cream}
        />
        <LimitMark
          scale={speed.scale}
          track={roundScalePath(SPEED, RADIUS)}
          tip={19}
          base={2}
          ink={INK.red}
        />
        <Legend x={179} y={341} size={16} ink={INK.faded}>
          {unit}
        </Legend>
        <Path d={circlePath(REVS, POD_RADIUS + 4)} fill={INK.shadow} fillOpacity={0.45} />
        <Path d={circlePath(REVS, POD_RADIUS - 1)} fill={INK.face} />
        <Bezel {...REVS} radius={POD_RADIUS} width={4.5} />
        <Path
          d={arcPath(REVS, 56, redShare(rpm.scale) ?? 1)}
          fill="none"
          stroke={INK.redZone}
          strokeWidth={6}
        />
        <Marks
          marks={marksOf(rpm.scale, 10, 2)}
          track={roundScalePath(REVS, 59)}
          major={{ length: 7, width: 2 }}
          minor={{ length: 4, width: 1 }}
          numerals={{ depth: 17, size: 13 }}
          ink={INK.cream}
          red={INK.red}
        />
        <Legend x={REVS.x} y={REVS.y + 44} size={10} ink={INK.faded}>
          ×1000
        </Legend>
      </Art>
      <Needle dial={SPEED} share={speed.share} reach={180}>
        <Path d="M-7-110L-3-178H3L7-110Z" fill={INK.shadow} fillOpacity={0.5} />
        <Path d="M-4.5-112L-1.2-177H1.2L4.5-112Z" fill={INK.needle} />
        <Circle cy={-MAP_RADIUS} r={6.5} fill={INK.rim} stroke={INK.faded} strokeWidth={1.5} />
      </Needle>
      <Needle dial={REVS} share={rpm.share} reach={58} testID="rpm-needle">
        <Path d="M-3 15L-1-55H1L3 15Z" fill={INK.needle} />
        <Circle r={7.5} fill={INK.rim} stroke={INK.faded} strokeWidth={1.5} />
      </Needle>
      <SpeedDigits x={179} y={290} size={82} ink={INK.cream} />
    </>
  );
}

export const analog: GaugeTheme = {
  id: 'analog',
  name: 'Analog',
  style: 'Two chrome dials',
  premium: false,
  preview,
  surface: ['#171B26', '#12151D'],
  map: {
    box: boxAround(SPEED, MAP_RADIUS),
    corner: MAP_RADIUS,
    palette: {
      background: '#15171B',
      road: '#3B3F48',
      majorRoad: '#555A65',
      label: INK.cream,
      route: '#F0A23A',
      car: INK.cream,
    },
  },
  // Round both bezels, from where they cross.
  outline: 'M364.8 263.5A187 187 0 1 0 278.8 357.7A65 65 0 1 0 364.8 263.5Z',
  Face,
};
