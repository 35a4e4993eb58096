import type { ReactElement } from 'react';
import { StyleSheet, TextInput, View, type TextInputProps } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { corner, gap, size, textStyle } from '@/theme/tokens';

import { StyledText } from './StyledText';

interface Props extends TextInputProps {
  label: string;
  error?: string | null;
}

export function TextField({ label, error, ...input }: Props): ReactElement {
  const color = useColors();
  return (
    <View style={styles.field}>
      <StyledText look="label" tone="secondary">
        {label}
      </StyledText>
      <TextInput
        aria-label={label}
        placeholderTextColor={color.text.secondary}
        {...input}
        style={[styles.input, { backgroundColor: color.field, color: color.text.main }]}
      />
      {error ? (
        <StyledText look="label" tone="danger" role="alert">
          {error}
        </StyledText>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: gap.xs },
  input: {
    minHeight: size.button,
    paddingHorizontal: gap.lg,
    borderRadius: corner.control,
    fontFamily: textStyle.body.fontFamily,
    fontSize: textStyle.body.fontSize,
  },
});
