import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import { useSetting } from '@/hooks/useSettings';
import { speedText } from '@/lib/format';
import { color, corner, gap, size } from '@/theme/tokens';

import { FONT_LIMIT } from './fontLimit';

/** The speed warning in words, where it covers none of the road ahead. */
export function LimitBadge(): ReactElement {
  const limit = speedText(useSetting('warnLimitKmh'), useSetting('unit'));
  return (
    <View accessible role="alert" aria-live="assertive" style={styles.badge}>
      <Icon name="warning" color={color.text.onFill} size={size.iconSmall} />
      <StyledText look="label" tone="onFill" numberOfLines={1} maxFontSizeMultiplier={FONT_LIMIT}>
        Over {limit}
      </StyledText>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    alignSelf: 'stretch',
    marginLeft: 'auto',
    flexDirection: 'row',
    alignItems: 'center',
    gap: gap.xs,
    paddingHorizontal: gap.sm,
    borderRadius: corner.round,
    backgroundColor: color.danger.fill,
  },
});
