import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { gap } from '@/theme/tokens';

import { Slider, type SliderProps } from './Slider';
import { StyledText } from './StyledText';

export function SliderRow(slider: SliderProps): ReactElement {
  return (
    <View style={styles.row}>
      <View style={styles.line}>
        <StyledText style={styles.label}>{slider.label}</StyledText>
        <StyledText tone="secondary">{slider.describe(slider.value)}</StyledText>
      </View>
      <Slider {...slider} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { paddingTop: gap.sm },
  line: { flexDirection: 'row', gap: gap.md },
  label: { flex: 1 },
});
