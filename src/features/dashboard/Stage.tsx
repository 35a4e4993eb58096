import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Touchable } from '@/components/ui/Touchable';
import { Gauge } from '@/features/gauge/Gauge';
import { gaugeFit } from '@/features/gauge/gaugeFit';
import type { GaugeTheme } from '@/features/gauge/gaugeTheme';
import { CANVAS } from '@/features/gauge/geometry';
import { placed } from '@/features/gauge/parts/zoom';
import { StreetsHereOffer } from '@/features/map/StreetsHereOffer';
import type { Drawer } from '@/features/quick-switch/useDrawer';
import { gap } from '@/theme/tokens';

import { DashboardToast } from './DashboardToast';
import { DemoOffer } from './DemoOffer';
import { enterFullScreen } from './full-screen/fullScreenSetting';
import { useMeasuredSize } from './useMeasuredSize';

interface Props {
  theme: GaugeTheme;
  drawerShown: Drawer['shown'];
}

/** Gives the gauge all the room that is left. Memoized, so that a swipe doesn't begin by redrawing the face. */
export const Stage = memo(function Stage({ theme, drawerShown }: Props): ReactElement {
  const [room, measure] = useMeasuredSize();
  const fit = room && gaugeFit(theme.map, room.width, room.height);
  // At the map's end of the gauge, a toast covers no button, no turn and not the speed.
  const toastEdge = theme.map.box.y < CANVAS / 2 ? 'top' : 'bottom';
  // A browser ends a swipe of the mouse with a click.
  const press = (): void => {
    if (drawerShown.get() === 0) enterFullScreen();
  };
  return (
    <View style={[styles.centred, styles.fill]} onLayout={measure}>
      {fit && (
        <View style={styles.floating}>
          {/* Behind the gauge, which lets touches through, so that a screen reader still meets the readouts. */}
          <Touchable aria-label="Show full screen" onPress={press} style={StyleSheet.absoluteFill} />
          <Gauge theme={theme} fit={fit} />
          <View
            style={[
              placed({ ...fit.mapBox, x: 0 }, fit.zoom),
              styles.centred,
              styles.offers,
              { width: fit.width },
            ]}
          >
            <DemoOffer />
            <StreetsHereOffer />
          </View>
        </View>
      )}
      <DashboardToast edge={toastEdge} />
    </View>
  );
});

const styles = StyleSheet.create({
  fill: { flex: 1 },
  centred: { alignItems: 'center', justifyContent: 'center' },
  // Out of the flow, so that the gauge's size never feeds back into the room measured for it.
  floating: { position: 'absolute' },
  offers: { gap: gap.xs, pointerEvents: 'box-none' },
});
