import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';

import { StyledText } from './StyledText';

interface Props {
  title?: string;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

export function Panel({ title, style, children }: Props): ReactElement {
  const color = useColors();
  return (
    <View style={[styles.panel, { backgroundColor: color.card, borderColor: color.border }, style]}>
      {title !== undefined && (
        <StyledText look="heading" role="heading" aria-level={2}>
          {title}
        </StyledText>
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  panel: {
    gap: gap.sm,
    padding: gap.lg,
    borderWidth: size.line,
    borderRadius: corner.card,
  },
});
