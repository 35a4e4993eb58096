import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import { useColors } from '@/hooks/useColors';
import { corner, gap } from '@/theme/tokens';

/** The drawer's edge, showing under the dashboard. A screen reader has the button instead. */
export function SwipeHint({ hasWords, onPress }: { hasWords: boolean; onPress: () => void }): ReactElement {
  return (
    <Pressable aria-hidden tabIndex={-1} onPress={onPress} style={styles.hint}>
      <View style={[styles.grip, { backgroundColor: useColors().track }]} />
      {hasWords && (
        <StyledText look="caption" tone="secondary" maxFontSizeMultiplier={1.2}>
          Swipe up for themes and engines
        </StyledText>
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  hint: { alignItems: 'center', gap: gap.xs, paddingTop: gap.sm },
  grip: { width: gap.xxl, height: gap.xs, borderRadius: corner.round },
});
