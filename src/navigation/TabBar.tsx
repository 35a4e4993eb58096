import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import { Touchable } from '@/components/ui/Touchable';
import { useGaugeTheme } from '@/features/gauge/useThemes';
import { useColors } from '@/hooks/useColors';
import { useSetting } from '@/hooks/useSettings';
import type { TabRoutes } from '@/lib/routes';
import { corner, gap, size } from '@/theme/tokens';

import { useRail } from './useRail';

const ICONS = { Dashboard: 'speedometer', Trips: 'time', Settings: 'settings' } as const;

/** Below this height, every dp that the bar gives up goes to the gauge. */
const SHORT_WINDOW = 700;

/** A bar in portrait and a slim rail in landscape; beside the dashboard, in its theme's colours. */
export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactElement | null {
  const rail = useRail();
  const isRail = rail !== null;
  const barHeight = useWindowDimensions().height < SHORT_WINDOW ? size.target : size.tabBar;
  const pages = useColors();
  const theme = useGaugeTheme();
  const isFullScreen = useSetting('fullScreen');
  const isOnDashboard = state.routes[state.index]?.name === 'Dashboard';
  if (isOnDashboard && isFullScreen) return null;

  const color = isOnDashboard ? theme.colors : pages;
  const shape = isRail
    ? [styles.rail, { paddingLeft: insets.left }]
    : [styles.bar, { paddingBottom: insets.bottom }];
  return (
    <View
      role="navigation"
      style={[{ backgroundColor: color.card }, rail && [styles.edge, { width: rail.width }]]}
    >
      <View role="tablist" style={[shape, { borderColor: color.border }]}>
        {state.routes.map(({ key, name }, index) => {
          const isSelected = index === state.index;
          const ink = isSelected
            ? color.isDark
              ? color.text.main
              : color.accent.text
            : color.text.secondary;
          const icon = ICONS[name as keyof TabRoutes];
          const show = (): void => {
            navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
            navigation.navigate(name);
          };
          return (
            <Touchable
              key={key}
              role="tab"
              aria-label={name}
              aria-selected={isSelected}
              onPress={show}
              style={[styles.tab, !isRail && { flex: 1, minHeight: barHeight }]}
            >
              <View
                style={
                  isRail && [
                    styles.pill,
                    isSelected && { backgroundColor: color.isDark ? color.field : color.accent.tint },
                  ]
                }
              >
                <Icon name={isSelected ? icon : `${icon}-outline`} color={ink} />
              </View>
              {(!isRail || rail.hasNames) && (
                <StyledText look="caption" maxFontSizeMultiplier={1.3} style={{ color: ink }}>
                  {name}
                </StyledText>
              )}
            </Touchable>
          );
        })}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', borderTopWidth: size.line },
  edge: { position: 'absolute', top: 0, bottom: 0, left: 0 },
  rail: { flex: 1, justifyContent: 'center', gap: gap.xl, borderRightWidth: size.line },
  tab: { alignItems: 'center', justifyContent: 'center' },
  pill: { padding: gap.sm, borderRadius: corner.card },
});
