import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, StyleSheet, View, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useIsLandscape } from '@/hooks/useIsLandscape';
import { useToastText } from '@/hooks/useToast';
import { color, corner, gap, size } from '@/theme/tokens';

import { StyledText } from './ui/StyledText';

export function Toast(): ReactElement | null {
  const text = useToastText();
  const insets = useSafeAreaInsets();
  const isLandscape = useIsLandscape();
  useEffect(() => {
    if (text !== null) AccessibilityInfo.announceForAccessibility(text);
  }, [text]);

  if (text === null) return null;
  // On its side, the dashboard has the speed in its left half.
  const place: ViewStyle = isLandscape
    ? { left: '50%', right: insets.right + gap.gutter, bottom: insets.bottom + gap.sm }
    : { left: gap.gutter, right: gap.gutter, bottom: insets.bottom + size.tabBar + gap.sm };
  return (
    <View style={[styles.place, place]}>
      <View role="alert" style={styles.toast}>
        <StyledText tone="onFill">{text}</StyledText>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  place: {
    position: 'absolute',
    alignItems: 'center',
    pointerEvents: 'none',
  },
  toast: {
    maxWidth: size.column,
    paddingHorizontal: gap.lg,
    paddingVertical: gap.md,
    borderRadius: corner.card,
    backgroundColor: color.night.line,
  },
});
