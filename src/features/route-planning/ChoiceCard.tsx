import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Touchable, type TouchableProps } from '@/components/ui/Touchable';
import { useColors } from '@/hooks/useColors';
import { corner, size } from '@/theme/tokens';

/** A card that can be chosen. */
export function ChoiceCard({
  isChosen,
  style,
  ...touch
}: TouchableProps & { isChosen: boolean }): ReactElement {
  const color = useColors();
  const look = isChosen
    ? { backgroundColor: color.accent.tint, borderColor: color.accent.base }
    : { backgroundColor: color.card, borderColor: color.border };
  return <Touchable {...touch} aria-checked={isChosen} style={[styles.choice, look, style]} />;
}

const styles = StyleSheet.create({ choice: { borderRadius: corner.card, borderWidth: 2 * size.line } });
