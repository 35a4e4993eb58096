import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, Text, type TextProps } from 'react-native';

import { color, textStyle } from '@/theme/tokens';

const TONES = {
  main: color.text.main,
  secondary: color.text.secondary,
  accent: color.accent.pressed,
  danger: color.danger.text,
  onFill: color.text.onFill,
  night: color.night.text,
  nightQuiet: color.night.quiet,
} as const;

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
        { color: TONES[tone] },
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
