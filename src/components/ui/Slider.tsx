import PhoneSlider from '@react-native-community/slider';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { clamp } from '@/lib/math';
import { size } from '@/theme/tokens';

export interface SliderProps {
  label: string;
  value: number;
  range: { min: number; max: number };
  step: number;
  describe: (value: number) => string;
  onChange: (value: number) => void;
}

export function Slider({ label, value, range, step, describe, onChange }: SliderProps): ReactElement {
  const color = useColors();
  // Phones report single-precision values, which can land just outside the range.
  const change = (next: number): void => onChange(clamp(Number(next.toFixed(2)), range.min, range.max));
  return (
    <PhoneSlider
      // It doesn't read the aria props.
      accessibilityLabel={label}
      accessibilityValue={{ text: describe(value) }}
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
  );
}

const styles = StyleSheet.create({ slider: { height: size.target } });
