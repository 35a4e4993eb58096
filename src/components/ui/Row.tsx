import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, Switch, View } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';

import { Icon, type IconName } from './Icon';
import { StyledText } from './StyledText';
import { Touchable, type TouchableProps } from './Touchable';

interface RowProps {
  title: string;
  detail?: string;
  icon?: IconName;
  /** Cuts the title and the detail to a line each. */
  brief?: boolean;
  /** What stands at the row's end. */
  children?: ReactNode;
}

/** An icon, up to two lines, and one thing at the end. */
export function Row({ title, detail, icon, brief, children }: RowProps): ReactElement {
  const lines = brief ? 1 : undefined;
  const color = useColors();
  return (
    <View style={styles.row}>
      {icon && (
        <View style={[styles.badge, { backgroundColor: color.accent.tint }]}>
          <Icon name={icon} color={color.accent.base} size={gap.gutter} />
        </View>
      )}
      <View style={styles.lines}>
        <StyledText numberOfLines={lines}>{title}</StyledText>
        {detail !== undefined && (
          <StyledText look="label" tone="secondary" numberOfLines={lines}>
            {detail}
          </StyledText>
        )}
      </View>
      {children}
    </View>
  );
}

/** A row to tap. It ends in a chevron unless given something else. */
export function LinkRow({
  title,
  detail,
  icon,
  brief,
  children,
  ...touch
}: RowProps & Omit<TouchableProps, 'children'>): ReactElement {
  const color = useColors();
  return (
    <Touchable {...touch}>
      <Row title={title} detail={detail} icon={icon} brief={brief}>
        {children ?? <Icon name="chevron-forward" color={color.track} size={gap.gutter} />}
      </Row>
    </Touchable>
  );
}

interface SwitchRowProps extends Omit<RowProps, 'children'> {
  value: boolean;
  onChange: (value: boolean) => void;
}

/** The whole row takes a tap, since the switch is smaller than a thumb. A screen reader meets only the switch. */
export function SwitchRow({ value, onChange, ...row }: SwitchRowProps): ReactElement {
  const color = useColors();
  // The browser's switch takes the colour of a thumb that is on from a prop of its own.
  const thumb = { thumbColor: color.text.onFill, activeThumbColor: color.text.onFill };
  return (
    <Touchable role={undefined} accessible={false} tabIndex={-1} onPress={() => onChange(!value)}>
      <Row {...row}>
        <Switch
          {...thumb}
          accessibilityLabel={row.title}
          value={value}
          onValueChange={onChange}
          trackColor={{ false: color.track, true: color.accent.fill }}
        />
      </Row>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: size.row,
    flexDirection: 'row',
    alignItems: 'center',
    gap: gap.md,
    paddingVertical: gap.xs,
  },
  badge: {
    width: size.badge,
    height: size.badge,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corner.control,
  },
  lines: { flex: 1 },
});
