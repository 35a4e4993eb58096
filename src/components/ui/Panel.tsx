import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { color, corner, gap, size } from '@/theme/tokens';

import { StyledText } from './StyledText';

interface Props {
  title?: string;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

/** A white card. */
export function Panel({ title, style, children }: Props): ReactElement {
  return (
    <View style={[styles.panel, style]}>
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
    backgroundColor: color.card,
    borderColor: color.border,
    borderWidth: size.line,
    borderRadius: corner.card,
  },
});
