import type { ReactElement } from 'react';
import { G, Path, Rect } from 'react-native-svg';
import preview from '@assets/themes/digital.png';

import type { FaceProps, GaugeTheme } from '../gaugeTheme';
import type { Box, ScalePath } from '../geometry';
import { Art } from '../parts/Art';
import { Legend, LimitMark, Marks } from '../parts/Marks';
import { SegmentDigits } from '../parts/SegmentDigits';
import { segmentsPath } from '../parts/segments';
import { Wipe } from '../parts/Wipe';
import { marksOf, redShare } from '../scale';

const INK = {
  glass: '#04080A',
  unlit: '#091312',
  track: '#14302B',
  lit: '#4DFFD2',
  mark: '#6CC9B3',
  amber: '#FFC24A',
  red: '#FF6B5E',
  unlitRed: '#5A1E1A',
};

const REVS: Box = { x: 16, y: 2, width: 368, height: 40 };
const DIGITS: Box = { x: 14, y: 72, width: 316, height: 156 };
const SPEED: Box = { x: 16, y: 244, width: 368, height: 7 };
const MAP: Box = { x: 16, y: 280, width: 368, height: 104 };
const BARS = 48;
/** The bars turn amber over this last share of the way to the redline. */
const SHIFT_ZONE = 0.2;

function under({ x, y, width, height }: Box): ScalePath {
  return (share, depth) => ({ x: x + share * width, y: y + height + 2 + depth });
}

/** A bar graph that rises like a power curve. */
function RevBars({ inkAt }: { inkAt: (share: number) => string }): ReactElement {
  const pitch = REVS.width / BARS;
  return (
    <G>
      {Array.from({ length: BARS }, (_, bar) => {
        const share = (bar + 0.5) / BARS;
        const height = REVS.height * (0.25 + 0.75 * Math.sin((share * Math.PI) / 2) ** 2);
        const [x, y] = [REVS.x + bar * pitch + 1, REVS.y + REVS.height - height];
        return <Rect key={bar} x={x} y={y} width={pitch - 2.4} height={height} rx={1} fill={inkAt(share)} />;
      })}
    </G>
  );
}

function Face({ speed, rpm, unit }: FaceProps): ReactElement {
  const redline = redShare(rpm.scale) ?? 1;
  const ticks = {
    major: { length: 4, width: 1.5 },
    minor: { length: 2, width: 1 },
    ink: INK.mark,
    red: INK.red,
  };
  const litAt = (share: number): string =>
    share >= redline ? INK.red : share >= redline * (1 - SHIFT_ZONE) ? INK.amber : INK.lit;
  return (
    <>
      <Art>
        <RevBars inkAt={(share) => (share >= redline ? INK.unlitRed : INK.track)} />
        <Marks
          {...ticks}
          marks={marksOf(rpm.scale, 12, 1)}
          track={under(REVS)}
          numerals={{ depth: 13, size: 13 }}
        />
        <Path d={segmentsPath('888', DIGITS)} fill={INK.unlit} />
        <Legend x={358} y={218} size={22} ink={INK.lit}>
          {unit}
        </Legend>
        <Rect {...SPEED} fill={INK.track} />
        <Marks
          {...ticks}
          marks={marksOf(speed.scale, 8, 2)}
          track={under(SPEED)}
          numerals={{ depth: 13, size: 13 }}
        />
        <LimitMark scale={speed.scale} track={under(SPEED)} tip={-9} base={-20} ink={INK.red} />
      </Art>
      <Wipe box={REVS} towards="right" share={rpm.share}>
        <RevBars inkAt={litAt} />
      </Wipe>
      <Wipe box={SPEED} towards="right" share={speed.share}>
        <Rect {...SPEED} fill={INK.lit} />
      </Wipe>
      <SegmentDigits box={DIGITS} ink={INK.lit} />
    </>
  );
}

export const digital: GaugeTheme = {
  id: 'digital',
  name: 'Digital',
  style: 'Big digits on black',
  premium: true,
  preview,
  surface: [INK.glass, INK.glass],
  map: {
    box: MAP,
    corner: 12,
    growth: 130,
    palette: {
      background: '#0A1816',
      road: '#1C453D',
      majorRoad: '#2A6559',
      label: '#B5F5E5',
      route: INK.amber,
      car: INK.lit,
    },
  },
  outline: 'M16 3H384Q397 3 397 16V263Q397 276 384 276H16Q3 276 3 263V16Q3 3 16 3Z',
  Face,
};
