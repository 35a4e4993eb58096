import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import { Touchable, type TouchableProps } from '@/components/ui/Touchable';
import { color, corner, gap, size } from '@/theme/tokens';

interface Props extends Omit<TouchableProps, 'children'> {
  icon: IconName;
  label: string;
  /** The one word of the label that is shown. */
  caption: string;
}

/** A quiet round button beside the main action. */
export function SideAction({ icon, label, caption, ...touch }: Props): ReactElement {
  return (
    <Touchable {...touch} aria-label={label} style={styles.action}>
      <View style={styles.disc}>
        <Icon name={icon} color={color.night.icon} />
      </View>
      <StyledText
        look="caption"
        tone="nightQuiet"
        centered
        maxFontSizeMultiplier={1.1}
        style={styles.caption}
      >
        {caption}
      </StyledText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  action: { flex: 1, alignItems: 'center', gap: gap.xs },
  disc: {
    // Narrower than its target on a small phone, so that neighbours don't touch.
    width: '86%',
    maxWidth: size.button,
    aspectRatio: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corner.round,
    backgroundColor: color.night.nested,
  },
  // Wider than its button, so that a word never breaks on a narrow phone.
  caption: { width: size.target + gap.md, userSelect: 'none' },
});
