import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { useStoreValue } from '@/hooks/useStoreValue';
import { corner, gap, size } from '@/theme/tokens';

import { StyledText } from './ui/StyledText';

interface Props {
  place: Pick<ViewStyle, 'top' | 'bottom' | 'left' | 'right'>;
  /** In smaller words, where it must stay off the speed. */
  isCompact?: boolean;
}

/** The toast, over its parent. The dashboard has a place of its own for it, and one serves every other screen. */
export function Toast({ place, isCompact = false }: Props): ReactElement | null {
  const color = useColors();
  const text = useStoreValue((state) => state.toast.text);
  if (text === null) return null;
  return (
    <View style={[styles.place, place]}>
      <View
        role="alert"
        style={[styles.toast, { backgroundColor: color.isDark ? color.fieldPressed : color.text.main }]}
      >
        <StyledText
          look={isCompact ? 'label' : 'body'}
          tone="onFill"
          maxFontSizeMultiplier={isCompact ? 1.2 : undefined}
        >
          {text}
        </StyledText>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  place: { position: 'absolute', alignItems: 'center', pointerEvents: 'none' },
  toast: {
    maxWidth: size.column,
    paddingHorizontal: gap.lg,
    paddingVertical: gap.md,
    borderRadius: corner.card,
  },
});
