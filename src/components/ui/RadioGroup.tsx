import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { gap } from '@/theme/tokens';

import { Chip } from './Chip';
import { StyledText } from './StyledText';

interface Props<Value extends string> {
  label: string;
  detail?: string;
  /** The name to show for each value. */
  options: Record<Value, string>;
  value: Value;
  onChange: (value: Value) => void;
}

export function RadioGroup<Value extends string>({
  label,
  detail,
  options,
  value,
  onChange,
}: Props<Value>): ReactElement {
  return (
    <View style={styles.choice}>
      <View>
        <StyledText>{label}</StyledText>
        {detail !== undefined && (
          <StyledText look="label" tone="secondary">
            {detail}
          </StyledText>
        )}
      </View>
      <View role="radiogroup" aria-label={label} style={styles.chips}>
        {(Object.keys(options) as Value[]).map((option) => (
          <Chip
            key={option}
            stretches
            label={options[option]}
            selected={option === value}
            onPress={() => onChange(option)}
          />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  choice: { gap: gap.sm, paddingVertical: gap.xs },
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: gap.sm },
});
