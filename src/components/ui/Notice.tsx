import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';

import { Icon, type IconName } from './Icon';
import { StyledText } from './StyledText';

interface Props {
  icon: IconName;
  title: string;
  detail?: string;
  /** Something went wrong, as opposed to there being nothing yet. */
  problem?: boolean;
  /** What to do next. */
  children?: ReactNode;
}

/** Stands where content would: an empty list, a failure, a missing permission. */
export function Notice({ icon, title, detail, problem = false, children }: Props): ReactElement {
  const color = useColors();
  return (
    <View style={styles.notice}>
      <View style={[styles.badge, { backgroundColor: problem ? color.caution.tint : color.accent.tint }]}>
        <Icon name={icon} color={problem ? color.caution.text : color.accent.base} size={size.iconLarge} />
      </View>
      <StyledText look="heading" centered role={problem ? 'alert' : undefined}>
        {title}
      </StyledText>
      {detail !== undefined && (
        <StyledText look="label" tone="secondary" centered>
          {detail}
        </StyledText>
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { gap: gap.md, paddingVertical: gap.xl },
  badge: { alignSelf: 'center', padding: gap.lg, borderRadius: corner.round },
});
