import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';

import { Icon } from './Icon';
import { StyledText } from './StyledText';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  selected: boolean;
  locked?: boolean;
  /** Takes its share of a line, with less padding where the line is short. */
  stretches?: boolean;
  /** The most that its words grow with the phone's font size. */
  fontLimit?: number;
  onPress: () => void;
}

/** One of several choices. Put chips in a view with the role `radiogroup`. */
export function Chip({
  label,
  selected,
  locked = false,
  stretches = false,
  fontLimit,
  onPress,
}: Props): ReactElement {
  const color = useColors();
  const { fill, edge, ink } = selected
    ? {
        fill: color.accent.tint,
        edge: color.accent.base,
        ink: color.isDark ? color.text.main : color.accent.text,
      }
    : { fill: color.field, edge: color.field, ink: color.text.main };
  return (
    <Touchable
      role="radio"
      aria-checked={selected}
      aria-label={locked ? `${label}, locked` : label}
      onPress={onPress}
      style={[styles.chip, stretches && styles.stretched, { backgroundColor: fill, borderColor: edge }]}
    >
      {locked && <Icon name="lock-closed" color={ink} size={size.iconSmall} />}
      <StyledText look="action" maxFontSizeMultiplier={fontLimit} style={{ color: ink }}>
        {label}
      </StyledText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: gap.xs,
    paddingHorizontal: gap.lg,
    borderRadius: corner.round,
    borderWidth: 2 * size.line,
  },
  stretched: { flexGrow: 1, paddingHorizontal: gap.sm },
});
