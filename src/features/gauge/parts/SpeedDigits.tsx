import type { ReactElement } from 'react';
import { StyleSheet, Text, View } from 'react-native';

import { useSetting } from '@/hooks/useSettings';
import { SPEED_LABEL } from '@/lib/units';

import type { DigitsProps } from '../gaugeTheme';
import { CLAMPED, NO_SPEED } from '../scale';
import { useShownSpeed } from '../useShownSpeed';
import { DIGIT_EM, Figures } from './Figures';
import { placed, useZoom } from './zoom';

const CLAMPED_SCALE = 0.55;

/** The speed in Inter, as large as its box allows. */
export function SpeedDigits({ box, places, ink }: DigitsProps): ReactElement {
  const zoom = useZoom();
  const unit = SPEED_LABEL[useSetting('unit')];
  const speed = useShownSpeed();
  const digits = speed.replace(CLAMPED, '');
  const isClamped = digits !== speed;
  const needed = Math.max(places, digits.length + (isClamped ? CLAMPED_SCALE : 0));
  const fontSize = zoom * Math.min(box.height / DIGIT_EM.height, box.width / (needed * DIGIT_EM.width));
  return (
    <View
      accessible
      role="img"
      aria-label={speed === NO_SPEED ? 'No speed yet' : `${isClamped ? 'Over ' : ''}${digits} ${unit}`}
      style={[placed(box, zoom), styles.centred]}
    >
      <Figures testID="speed" fontSize={fontSize} ink={ink}>
        {digits}
        {isClamped && <Text style={{ fontSize: CLAMPED_SCALE * fontSize }}>{CLAMPED}</Text>}
      </Figures>
    </View>
  );
}

const styles = StyleSheet.create({ centred: { alignItems: 'center', justifyContent: 'center' } });
