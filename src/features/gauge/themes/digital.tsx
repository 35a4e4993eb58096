import type { ReactElement } from 'react';
import { Rect } from 'react-native-svg';

import preview from '@assets/themes/digital.png';

import type { FaceProps, GaugeTheme } from '../gaugeTheme';
import { boxAround, CANVAS, ribbonScalePath, type Box } from '../geometry';
import { Art } from '../parts/Art';
import { BarGraph } from '../parts/BarGraph';
import { GearWindow } from '../parts/GearWindow';
import { Legend, LimitMark, Marks } from '../parts/Marks';
import { SegmentDigits } from '../parts/SegmentDigits';
import { Wipe } from '../parts/Wipe';
import { marksOf } from '../scale';
import { darkPalette } from './darkPalette';

const INK = {
  glass: '#04080A',
  panel: '#0A1816',
  track: '#14302B',
  lit: '#4DFFD2',
  mark: '#6CC9B3',
  amber: '#FFC24A',
  red: '#FF6B5E',
  unlitRed: '#5A1E1A',
};

const REVS: Box = { x: 2, y: 0, width: CANVAS - 4, height: 66 };
const DIGITS: Box = { x: 14, y: 74, width: 294, height: 142 };
const GEAR = boxAround({ x: 353, y: 105 }, 30);
const SPEED: Box = { x: 16, y: 244, width: 368, height: 7 };
const MAP: Box = { x: 16, y: 280, width: 368, height: 104 };
const RULER = ribbonScalePath({
  left: SPEED.x,
  right: SPEED.x + SPEED.width,
  y: SPEED.y + SPEED.height + 2,
  sag: 0,
});

function Face({ speed, rpm, unit }: FaceProps): ReactElement {
  return (
    <>
      <BarGraph rpm={rpm} box={REVS} ink={INK} />
      <Art>
        <Rect {...GEAR} rx={8} fill="none" stroke={INK.amber} strokeWidth={2} />
        <Legend x={353} y={220} size={19} ink={INK.lit}>
          {unit}
        </Legend>
        <Rect {...SPEED} fill={INK.track} />
        <Marks
          marks={marksOf(speed.scale, 8, 2)}
          track={RULER}
          major={{ length: 4, width: 1.5 }}
          minor={{ length: 2, width: 1 }}
          numerals={{ depth: 13, size: 13 }}
          ink={INK.mark}
          red={INK.red}
        />
        <LimitMark scale={speed.scale} track={RULER} tip={-9} base={-20} ink={INK.red} />
      </Art>
      <Wipe box={SPEED} towards="right" share={speed.share}>
        <Rect {...SPEED} fill={INK.lit} />
      </Wipe>
      <SegmentDigits box={DIGITS} places={3} ink={INK.lit} />
      <GearWindow box={GEAR} ink={INK.amber} />
    </>
  );
}

export const digital: GaugeTheme = {
  id: 'digital',
  name: 'Digital',
  style: 'Big digits on black',
  premium: true,
  preview,
  colors: darkPalette({
    page: INK.glass,
    card: INK.panel,
    field: INK.track,
    fieldPressed: '#1C453D',
    text: INK.lit,
    quiet: INK.mark,
    accent: INK.lit,
  }),
  surface: [INK.glass, INK.glass],
  map: {
    box: MAP,
    corner: 12,
    growth: 130,
    palette: {
      background: INK.panel,
      road: '#1C453D',
      majorRoad: '#2A6559',
      label: '#B5F5E5',
      route: INK.amber,
      car: INK.lit,
    },
  },
  sign: boxAround({ x: 353, y: 173 }, 31),
  outline: 'M16 3H384Q397 3 397 16V263Q397 276 384 276H16Q3 276 3 263V16Q3 3 16 3Z',
  Face,
  Digits: SegmentDigits,
  RevBand: (band) => <BarGraph {...band} ink={INK} />,
};
