import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { useStorageNotices } from '@/hooks/useStorageNotices';
import { corner, gap } from '@/theme/tokens';

import { Icon } from './ui/Icon';
import { StyledText } from './ui/StyledText';
import { Touchable } from './ui/Touchable';

const TEXT = { tone: 'onFill', maxFontSizeMultiplier: 1.3 } as const;

/** A failing save, until it succeeds; or else what was found damaged, until the driver has read it. */
export function StorageNotice({ style }: { style?: ViewStyle }): ReactElement | null {
  const { unsaved, losses, dismissLosses } = useStorageNotices();
  const color = useColors();
  if (unsaved === null && losses === null) return null;
  return (
    <View style={[styles.notice, { backgroundColor: color.danger.fill }, style]}>
      <Icon name="warning" color={color.text.onFill} />
      <StyledText {...TEXT} look="caption" role="alert" style={styles.words}>
        {unsaved ?? losses}
      </StyledText>
      {unsaved === null && (
        <Touchable onPress={dismissLosses} style={styles.dismiss}>
          <StyledText {...TEXT} look="action">
            Dismiss
          </StyledText>
        </Touchable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: gap.md,
    paddingHorizontal: gap.md,
    borderRadius: corner.card,
  },
  words: { flex: 1, paddingVertical: gap.sm },
  dismiss: { justifyContent: 'center' },
});
