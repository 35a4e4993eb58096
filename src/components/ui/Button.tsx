import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { corner, gap, size, type Palette } from '@/theme/tokens';

import { StyledText } from './StyledText';
import { Touchable, type TouchableProps } from './Touchable';

type Kind = 'main' | 'quiet' | 'danger';

function lookOf(kind: Kind, color: Palette): { fill: string; pressed: string; ink: string } {
  if (kind === 'quiet') return { fill: color.field, pressed: color.fieldPressed, ink: color.text.main };
  const { fill, pressed } = kind === 'main' ? color.accent : color.danger;
  return { fill, pressed, ink: color.text.onFill };
}

interface Props extends Omit<TouchableProps, 'children' | 'pressedStyle'> {
  label: string;
  kind?: Kind;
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
  const { fill, pressed, ink } = lookOf(kind, useColors());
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
