import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { Icon, type IconName } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import { Touchable, type TouchableProps } from '@/components/ui/Touchable';
import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';

interface Props extends Omit<TouchableProps, 'children'> {
  icon: IconName;
  label: string;
  /** The one word of the label that is shown. */
  caption: string;
  /** Without the caption, where there is no room for it. */
  isBare: boolean;
}

export const sideActionPlace = (isBare: boolean): ViewStyle => (isBare ? styles.bare : styles.share);

/** A quiet round button beside the main action. */
export function SideAction({ icon, label, caption, isBare, ...touch }: Props): ReactElement {
  const color = useColors();
  return (
    <Touchable {...touch} aria-label={label} style={[sideActionPlace(isBare), styles.action]}>
      <View style={[styles.disc, isBare && styles.bare, { backgroundColor: color.card }]}>
        <Icon name={icon} color={color.text.main} />
      </View>
      {!isBare && (
        <StyledText
          look="caption"
          tone="secondary"
          centered
          numberOfLines={1}
          maxFontSizeMultiplier={1.1}
          style={styles.caption}
        >
          {caption}
        </StyledText>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  action: { flexDirection: 'column', alignItems: 'center', gap: gap.xs },
  share: { flex: 1, flexDirection: 'row' },
  bare: { width: size.target },
  disc: {
    // Narrower than its target on a small phone, so that neighbours don't touch.
    width: '86%',
    maxWidth: size.button,
    aspectRatio: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corner.round,
  },
  // Wider than its button, so that a word is never broken or cut on a narrow phone.
  caption: { minWidth: size.mainAction, userSelect: 'none', pointerEvents: 'none' },
});
