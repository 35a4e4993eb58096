import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { AdBanner } from '@/features/ads/AdBanner';
import { useThemes } from '@/features/gauge/useThemes';
import { GuidanceBanner } from '@/features/guidance/GuidanceBanner';
import { LocationHint } from '@/features/location/LocationHint';
import { QuickSwitch } from '@/features/quick-switch/QuickSwitch';
import { SwipeHint } from '@/features/quick-switch/SwipeHint';
import { useDrawer } from '@/features/quick-switch/useDrawer';
import { useIsLandscape } from '@/hooks/useIsLandscape';
import { useSetting } from '@/hooks/useSettings';
import { color, corner, size } from '@/theme/tokens';

import { Actions } from './Actions';
import { dashboardLayout, hasRoomForAd } from './dashboardLayout';
import { Stage } from './Stage';
import { Stats } from './Stats';
import { StatusLine } from './StatusLine';
import { useMeasuredSize } from './useMeasuredSize';

/** Both orientations are one tree with different styles, so that turning the phone doesn't reload the map. */
export function Dashboard(): ReactElement {
  const theme = useThemes().current;
  const isMirrored = useSetting('mirrored');
  const isLandscape = useIsLandscape();
  const insets = useSafeAreaInsets();
  const drawer = useDrawer();

  const window = useWindowDimensions();
  const [measured, measure] = useMeasuredSize();
  const [head, measureHead] = useMeasuredSize();
  const room = measured ?? window;
  const { stageWidth, columnWidth, gutter, spacing, isTight } = dashboardLayout(
    room.width,
    room.height,
    isLandscape,
  );

  const column = [styles.column, { width: columnWidth, gap: spacing }];
  // The tabs cover the bottom inset in portrait, and the left one in landscape.
  const safe = {
    paddingTop: insets.top,
    paddingRight: insets.right,
    paddingBottom: isLandscape ? insets.bottom : 0,
  };
  return (
    <GestureDetector gesture={drawer.swipe} touchAction="pan-x">
      <View role="main" aria-label="Dashboard" collapsable={false} style={styles.screen}>
        <LinearGradient colors={theme.surface} style={[styles.fill, safe, !isLandscape && styles.rounded]}>
          <View onLayout={measure} style={[styles.fill, isMirrored && styles.mirrored]}>
            <View
              style={[
                styles.fill,
                { gap: spacing, paddingVertical: spacing },
                stageWidth !== null && [
                  styles.besideStage,
                  { paddingLeft: stageWidth + gutter, paddingRight: gutter },
                ],
              ]}
            >
              <View style={column} onLayout={measureHead}>
                <StatusLine />
                <LocationHint />
                <GuidanceBanner />
              </View>
              <Stage theme={theme} stageWidth={stageWidth} gutter={gutter} />
              <View style={[column, isLandscape && styles.spread]}>
                <Stats width={columnWidth} isTight={isTight} />
                <Actions onQuickSwitch={drawer.open} />
                {hasRoomForAd(room.height, head?.height ?? 0, isLandscape) && <AdBanner />}
              </View>
            </View>
          </View>
        </LinearGradient>
        {!isLandscape && <SwipeHint hasWords={!isTight} onPress={drawer.open} />}
        {drawer.isOpen && <QuickSwitch drawer={drawer} left={isMirrored ? 0 : (stageWidth ?? 0)} />}
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, overflow: 'hidden', backgroundColor: color.night.nested },
  fill: { flex: 1 },
  rounded: { borderBottomLeftRadius: corner.dashboard, borderBottomRightRadius: corner.dashboard },
  mirrored: { transform: [{ scaleX: -1 }] },
  column: { alignSelf: 'center' },
  besideStage: { justifyContent: 'center' },
  spread: { flexGrow: 1, maxHeight: 4 * size.mainAction, justifyContent: 'space-evenly' },
});
