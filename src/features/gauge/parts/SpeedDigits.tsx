import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import { useSetting } from '@/hooks/useSettings';
import { SPEED_LABEL } from '@/lib/units';

import type { Point } from '../geometry';
import { NO_SPEED } from '../scale';
import { useShownSpeed } from '../useShownSpeed';
import { placed, useZoom } from './zoom';

const WIDTH_EM = 2.2;
const LINE_EM = 1.22;
const TRACKING_EM = -0.03;

interface Props extends Point {
  size: number;
  /** Null where the theme draws digits of its own, and these only speak to a screen reader. */
  ink: string | null;
}

/** The speed, centred on a point. It is as large as the gauge allows, so font scaling leaves it alone. */
export function SpeedDigits({ x, y, size, ink }: Props): ReactElement {
  const zoom = useZoom();
  const unit = useSetting('unit');
  const speed = useShownSpeed();
  const [width, height] = [size * WIDTH_EM, size * LINE_EM];
  const fontSize = size * zoom;
  return (
    <View
      accessible
      role="img"
      aria-label={speed === NO_SPEED ? 'No speed yet' : `${speed} ${SPEED_LABEL[unit]}`}
      style={placed({ x: x - width / 2, y: y - height / 2, width, height }, zoom)}
    >
      <StyledText
        testID="speed"
        look="display"
        centered
        allowFontScaling={false}
        style={[
          { fontSize, lineHeight: height * zoom, letterSpacing: fontSize * TRACKING_EM },
          ink === null ? styles.unseen : { color: ink },
        ]}
      >
        {speed}
      </StyledText>
    </View>
  );
}

const styles = StyleSheet.create({ unseen: { opacity: 0 } });
