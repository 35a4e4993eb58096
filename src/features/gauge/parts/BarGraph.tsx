import type { ReactElement } from 'react';
import { View } from 'react-native';
import { G, Rect } from 'react-native-svg';

import type { Meter } from '../gaugeTheme';
import { ribbonScalePath, type Box } from '../geometry';
import { marksOf, redShare } from '../scale';
import { Art } from './Art';
import { Marks, RpmLegend } from './Marks';
import { Wipe } from './Wipe';
import { placed, useZoom } from './zoom';

const PITCH = 7.6;
/** The bars turn amber over this last share of the way to the redline. */
const SHIFT_ZONE = 0.2;
/** The room for the numerals, under the bars and past their ends. */
const MARGIN = { foot: 24, side: 14 };

/** Bars that rise like a power curve. */
function Bars({ box, inkAt }: { box: Box; inkAt: (share: number) => string }): ReactElement {
  const count = Math.round(box.width / PITCH);
  const pitch = box.width / count;
  return (
    <G>
      {Array.from({ length: count }, (_, bar) => {
        const share = (bar + 0.5) / count;
        const height = box.height * (0.25 + 0.75 * Math.sin((share * Math.PI) / 2) ** 2);
        const [x, y] = [box.x + bar * pitch + 1, box.y + box.height - height];
        return <Rect key={bar} x={x} y={y} width={pitch - 2.4} height={height} rx={1} fill={inkAt(share)} />;
      })}
    </G>
  );
}

interface Props {
  rpm: Meter;
  box: Box;
  ink: Record<'lit' | 'amber' | 'red' | 'track' | 'unlitRed' | 'mark', string>;
}

/** The RPM as a bar graph over its numerals. */
export function BarGraph({ rpm, box, ink }: Props): ReactElement {
  const zoom = useZoom();
  const redline = redShare(rpm.scale) ?? 1;
  const bars = {
    ...box,
    x: box.x + MARGIN.side,
    width: box.width - 2 * MARGIN.side,
    height: box.height - MARGIN.foot,
  };
  const litAt = (share: number): string =>
    share >= redline ? ink.red : share >= redline * (1 - SHIFT_ZONE) ? ink.amber : ink.lit;
  return (
    <>
      <View style={placed(box, zoom)}>
        <Art box={box}>
          <Bars box={bars} inkAt={(share) => (share >= redline ? ink.unlitRed : ink.track)} />
          <Marks
            marks={marksOf(rpm.scale, 12, 1)}
            track={ribbonScalePath({
              left: bars.x,
              right: bars.x + bars.width,
              y: bars.y + bars.height + 2,
              sag: 0,
            })}
            major={{ length: 4, width: 1.5 }}
            numerals={{ depth: 14, size: 14 }}
            ink={ink.mark}
            red={ink.red}
          />
          <RpmLegend x={bars.x + 31} y={box.y + 12} size={11} ink={ink.mark} />
        </Art>
      </View>
      <Wipe box={bars} towards="right" share={rpm.share}>
        <Bars box={bars} inkAt={litAt} />
      </Wipe>
    </>
  );
}
