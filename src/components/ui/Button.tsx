import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { color, corner, gap, size } from '@/theme/tokens';

import { StyledText } from './StyledText';
import { Touchable, type TouchableProps } from './Touchable';

const KINDS = {
  main: { fill: color.accent.fill, pressed: color.accent.pressed, ink: color.text.onFill },
  quiet: { fill: color.field, pressed: color.border, ink: color.text.main },
  danger: { fill: color.danger.fill, pressed: color.danger.pressed, ink: color.text.onFill },
  night: { fill: color.night.line, pressed: color.night.nested, ink: color.night.text },
} as const;

interface Props extends Omit<TouchableProps, 'children' | 'pressedStyle'> {
  label: string;
  kind?: keyof typeof KINDS;
  busy?: boolean;
}

export function Button({
  label,
  kind = 'main',
  busy = false,
  disabled,
  style,
  ...rest
}: Props): ReactElement {
  const { fill, pressed, ink } = KINDS[kind];
  return (
    <Touchable
      {...rest}
      aria-busy={busy}
      disabled={disabled || busy}
      style={[styles.button, { backgroundColor: fill }, style]}
      pressedStyle={{ backgroundColor: pressed }}
    >
      {busy && <ActivityIndicator color={ink} aria-hidden />}
      <StyledText look="action" centered style={[styles.label, { color: ink }]}>
        {label}
      </StyledText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: size.button,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: gap.sm,
    paddingHorizontal: gap.lg,
    paddingVertical: gap.sm,
    borderRadius: corner.control,
  },
  label: { flexShrink: 1 },
});
