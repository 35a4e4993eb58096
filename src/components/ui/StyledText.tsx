import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, Text, type TextProps } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { textStyle, type Palette } from '@/theme/tokens';

const TONES = {
  main: (color) => color.text.main,
  secondary: (color) => color.text.secondary,
  accent: (color) => color.accent.text,
  caution: (color) => color.caution.text,
  danger: (color) => color.danger.text,
  onFill: (color) => color.text.onFill,
} satisfies Record<string, (color: Palette) => string>;

export type Tone = keyof typeof TONES;

interface Props extends TextProps {
  look?: keyof typeof textStyle;
  tone?: Tone;
  centered?: boolean;
}

/** Tabular figures keep numbers from jittering, but they also widen hyphens, so plain words go without. */
const hasNumber = (text: ReactNode): boolean => typeof text !== 'string' || /\b\d/.test(text);

export function StyledText({ look = 'body', tone = 'main', centered, style, ...rest }: Props): ReactElement {
  return (
    <Text
      {...rest}
      style={[
        hasNumber(rest.children) && styles.tabular,
        textStyle[look],
        { color: TONES[tone](useColors()) },
        centered && styles.centered,
        style,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  tabular: { fontVariant: ['tabular-nums'] },
  centered: { textAlign: 'center' },
});
