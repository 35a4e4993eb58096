import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, Switch, View } from 'react-native';

import { color, corner, gap, size } from '@/theme/tokens';

import { Icon, type IconName } from './Icon';
import { StyledText } from './StyledText';
import { Touchable, type TouchableProps } from './Touchable';

interface RowProps {
  title: string;
  detail?: string;
  icon?: IconName;
  /** What stands at the row's end. */
  children?: ReactNode;
}

/** An icon, up to two lines, and one thing at the end. */
export function Row({ title, detail, icon, children }: RowProps): ReactElement {
  return (
    <View style={styles.row}>
      {icon && (
        <View style={styles.badge}>
          <Icon name={icon} color={color.accent.base} size={gap.gutter} />
        </View>
      )}
      <View style={styles.lines}>
        <StyledText>{title}</StyledText>
        {detail !== undefined && (
          <StyledText look="label" tone="secondary">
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
  children,
  ...touch
}: RowProps & Omit<TouchableProps, 'children'>): ReactElement {
  return (
    <Touchable {...touch}>
      <Row title={title} detail={detail} icon={icon}>
        {children ?? <Icon name="chevron-forward" color={color.track} size={gap.gutter} />}
      </Row>
    </Touchable>
  );
}

interface SwitchRowProps extends Omit<RowProps, 'children'> {
  value: boolean;
  onChange: (value: boolean) => void;
}

// The browser's switch takes the colour of a thumb that is on from a prop of its own.
const THUMB = { thumbColor: color.card, activeThumbColor: color.card };

/** The whole row takes a tap, since the switch is smaller than a thumb. A screen reader meets only the switch. */
export function SwitchRow({ value, onChange, ...row }: SwitchRowProps): ReactElement {
  return (
    <Touchable role={undefined} accessible={false} tabIndex={-1} onPress={() => onChange(!value)}>
      <Row {...row}>
        <Switch
          {...THUMB}
          accessibilityLabel={row.title}
          value={value}
          onValueChange={onChange}
          trackColor={{ false: color.track, true: color.accent.base }}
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
    backgroundColor: color.accent.tint,
  },
  lines: { flex: 1 },
});
