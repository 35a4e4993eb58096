import { useEffect, type ReactElement } from 'react';
import { BackHandler, Pressable, StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { IconButton } from '@/components/ui/IconButton';
import { StyledText } from '@/components/ui/StyledText';
import { ENGINES } from '@/domain/engines/catalog';
import { useLocks } from '@/features/billing/useLocks';
import { THEMES } from '@/features/gauge/themes';
import { useThemes } from '@/features/gauge/useThemes';
import { useEngine } from '@/hooks/useEngine';
import { useIsInView } from '@/hooks/useInView';
import { useIsLandscape } from '@/hooks/useIsLandscape';
import { useScreens } from '@/hooks/useScreens';
import { changeSettings } from '@/hooks/useSettings';
import { color, corner, gap } from '@/theme/tokens';

import { ChipRow } from './ChipRow';
import type { Drawer } from './useDrawer';

/** Themes and engines a tap away. It covers the controls and leaves the gauge in view. */
export function QuickSwitch({ drawer, left }: { drawer: Drawer; left: number }): ReactElement {
  const { shown, height, close } = drawer;
  const screens = useScreens();
  const insets = useSafeAreaInsets();
  const isLandscape = useIsLandscape();
  const isInView = useIsInView();
  const themes = useThemes();
  const engine = useEngine();
  const isEngineLocked = useLocks('engines');
  const sliding = useAnimatedStyle(() => ({ transform: [{ translateY: (1 - shown.get()) * height.get() }] }));

  useEffect(() => {
    if (!isInView) return;
    const back = BackHandler.addEventListener('hardwareBackPress', () => {
      close();
      return true;
    });
    return () => back.remove();
  }, [close, isInView]);

  const leaveFor = (picker: 'ThemePicker' | 'EnginePicker'): void => {
    close();
    screens.navigate(picker);
  };
  return (
    <>
      <Pressable aria-hidden tabIndex={-1} onPress={close} style={StyleSheet.absoluteFill} />
      <Animated.View
        onLayout={(event) => height.set(event.nativeEvent.layout.height)}
        style={[
          styles.drawer,
          { left, paddingRight: insets.right, paddingBottom: gap.md + (isLandscape ? insets.bottom : 0) },
          sliding,
        ]}
      >
        <View style={styles.header}>
          <StyledText look="action" tone="night" role="heading" aria-level={2} style={styles.title}>
            Quick switch
          </StyledText>
          <IconButton night icon="chevron-down" label="Close" onPress={close} />
        </View>
        <ChipRow kind="themes" items={THEMES} {...themes} onSeeAll={() => leaveFor('ThemePicker')} />
        <ChipRow
          kind="engines"
          items={ENGINES}
          current={engine}
          isLocked={isEngineLocked}
          choose={(chosen) =>
            isEngineLocked(chosen) ? screens.navigate('Shop') : changeSettings({ engineId: chosen.id })
          }
          onSeeAll={() => leaveFor('EnginePicker')}
        />
      </Animated.View>
    </>
  );
}

const styles = StyleSheet.create({
  drawer: {
    position: 'absolute',
    right: 0,
    bottom: 0,
    gap: gap.sm,
    borderTopLeftRadius: corner.dashboard,
    borderTopRightRadius: corner.dashboard,
    boxShadow: `0 ${-gap.sm}px ${gap.xl}px ${color.scrim}`,
    backgroundColor: color.night.nested,
  },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: gap.gutter,
    paddingRight: gap.sm,
    marginBottom: -gap.sm,
  },
  title: { flex: 1 },
});
