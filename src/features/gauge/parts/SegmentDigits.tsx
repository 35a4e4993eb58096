import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Path } from 'react-native-svg';

import type { DigitsProps } from '../gaugeTheme';
import { useShownSpeed } from '../useShownSpeed';
import { Art } from './Art';
import { segmentsPath } from './segments';
import { SpeedDigits } from './SpeedDigits';
import { placed, useZoom } from './zoom';

/** A place's width for its height. */
const ASPECT = 0.68;
const UNLIT_OPACITY = 0.045;

/** The speed on a seven-segment display, as large as its box allows. */
export function SegmentDigits(props: DigitsProps): ReactElement {
  const { box, places, ink } = props;
  const zoom = useZoom();
  const speed = useShownSpeed().padStart(places);
  const height = Math.min(box.height, box.width / (speed.length * ASPECT));
  const width = speed.length * ASPECT * height;
  const display = { x: box.x + (box.width - width) / 2, y: box.y + (box.height - height) / 2, width, height };
  return (
    <>
      <View style={placed(display, zoom)}>
        <Art box={display}>
          <Path d={segmentsPath('8'.repeat(speed.length), display)} fill={ink} fillOpacity={UNLIT_OPACITY} />
          <Path d={segmentsPath(speed, display)} fill={ink} />
        </Art>
      </View>
      {/* For a screen reader. */}
      <SpeedDigits {...props} ink="transparent" />
    </>
  );
}
