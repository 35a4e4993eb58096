import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import type { EdgeInsets } from 'react-native-safe-area-context';

import { StorageNotice } from '@/components/StorageNotice';
import { AdBanner } from '@/features/ads/AdBanner';
import type { GaugeTheme } from '@/features/gauge/gaugeTheme';
import { GuidanceBanner } from '@/features/guidance/GuidanceBanner';
import { useIsGuiding } from '@/features/guidance/useGuidance';
import { LocationHint } from '@/features/location/LocationHint';
import { QuickSwitch } from '@/features/quick-switch/QuickSwitch';
import { SwipeHint } from '@/features/quick-switch/SwipeHint';
import { useDrawer } from '@/features/quick-switch/useDrawer';
import { useSetting } from '@/hooks/useSettings';
import { gap, size } from '@/theme/tokens';

import { Actions } from './Actions';
import { dashboardLayout, roomFor, type ScreenRoom } from './dashboardLayout';
import { EnterHint } from './full-screen/Hints';
import { Ground } from './Ground';
import { Stage } from './Stage';
import { Stats } from './Stats';
import { StatusLine } from './StatusLine';
import { useMeasuredSize } from './useMeasuredSize';

interface Props {
  theme: GaugeTheme;
  room: ScreenRoom;
  insets: EdgeInsets;
}

/** The gauge among its controls. Every form is one tree with different styles, so that turning the phone doesn't reload the map. */
export function Cockpit({ theme, room, insets }: Props): ReactElement {
  const isMirrored = useSetting('mirrored');
  const isGuiding = useIsGuiding();
  const drawer = useDrawer();
  const [head, measureHead] = useMeasuredSize();
  const [foot, measureFoot] = useMeasuredSize();
  const { form, stageWidth, columnWidth, gutter, spacing, isTight } = dashboardLayout(room, isGuiding);
  const fits = roomFor(form, room.height - (head?.height ?? 0) - 2 * spacing, isGuiding);
  const isWide = form === 'wide';

  // Where the Quick Switch is taller than the controls that it covers, it pushes the gauge up.
  const { shown, height } = drawer;
  const covered = isWide ? Infinity : (foot?.height ?? 0) + gap.xl + insets.bottom;
  const lifted = useAnimatedStyle(() => ({
    transform: [{ translateY: -Math.max(0, shown.get() * height.get() - covered) }],
  }));

  const column = [styles.column, { width: columnWidth, gap: spacing }];
  const actions = <Actions drawer={drawer} isBlock={form === 'square'} />;
  const besideStage = isWide && [
    styles.besideStage,
    { paddingLeft: stageWidth + gutter, paddingRight: gutter },
  ];
  return (
    <GestureDetector gesture={drawer.swipe} touchAction="pan-x">
      <View collapsable={false} style={styles.fill}>
        <Ground look={theme} insets={insets} isRounded={form === 'tall'}>
          <Animated.View
            style={[styles.fill, { gap: spacing, paddingVertical: spacing }, besideStage, lifted]}
          >
            <View style={column} onLayout={measureHead}>
              <StatusLine />
              <StorageNotice />
              <LocationHint />
              <GuidanceBanner />
              <EnterHint />
            </View>
            <View style={isWide ? [styles.beside, { left: gutter / 2, width: stageWidth }] : styles.between}>
              <Stage theme={theme} drawerShown={shown} />
              {form === 'square' && actions}
            </View>
            <View style={[column, isWide && styles.spread]} onLayout={measureFoot}>
              {fits.stats && <Stats width={columnWidth} isTight={isTight} />}
              {form !== 'square' && actions}
              {fits.ad && <AdBanner />}
            </View>
          </Animated.View>
        </Ground>
        {form === 'tall' && <SwipeHint hasWords={!isTight} onPress={drawer.open} />}
        {drawer.isOpen && (
          <QuickSwitch
            drawer={drawer}
            insets={insets}
            // It opens over the controls, which the mirror puts on the left.
            beside={!isWide ? {} : isMirrored ? { right: stageWidth + insets.right } : { left: stageWidth }}
          />
        )}
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  column: { alignSelf: 'center' },
  besideStage: { justifyContent: 'center' },
  between: { flex: 1, flexDirection: 'row', marginHorizontal: gap.xs },
  beside: { position: 'absolute', top: gap.sm, bottom: gap.sm },
  spread: { flexGrow: 1, maxHeight: 4 * size.mainAction, justifyContent: 'space-evenly' },
});
