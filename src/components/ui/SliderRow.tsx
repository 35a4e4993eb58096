import Slider from '@react-native-community/slider';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { clamp } from '@/lib/math';
import { gap, size } from '@/theme/tokens';

import { StyledText } from './StyledText';

interface Props {
  label: string;
  value: number;
  range: { min: number; max: number };
  step: number;
  describe: (value: number) => string;
  onChange: (value: number) => void;
}

export function SliderRow({ label, value, range, step, describe, onChange }: Props): ReactElement {
  const color = useColors();
  // Phones report single-precision values, which can land just outside the range.
  const change = (next: number): void => onChange(clamp(Number(next.toFixed(2)), range.min, range.max));
  return (
    <View style={styles.row}>
      <View style={styles.line}>
        <StyledText style={styles.label}>{label}</StyledText>
        <StyledText tone="secondary">{describe(value)}</StyledText>
      </View>
      <Slider
        // The phone's slider doesn't read the aria props.
        accessibilityLabel={label}
        accessibilityValue={{ text: describe(value) }}
        aria-valuemin={range.min}
        aria-valuemax={range.max}
        aria-valuenow={value}
        aria-valuetext={describe(value)}
        value={value}
        minimumValue={range.min}
        maximumValue={range.max}
        step={step}
        onValueChange={change}
        minimumTrackTintColor={color.accent.base}
        maximumTrackTintColor={color.track}
        thumbTintColor={color.accent.base}
        style={styles.slider}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { paddingTop: gap.sm },
  line: { flexDirection: 'row', gap: gap.md },
  label: { flex: 1 },
  slider: { height: size.target },
});
