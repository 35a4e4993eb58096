import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Gauge } from '@/features/gauge/Gauge';
import { gaugeFit } from '@/features/gauge/gaugeFit';
import type { GaugeTheme } from '@/features/gauge/gaugeTheme';
import { placed } from '@/features/gauge/parts/zoom';
import { gap } from '@/theme/tokens';

import type { DashboardLayout } from './dashboardLayout';
import { DemoOffer } from './DemoOffer';
import { useMeasuredSize } from './useMeasuredSize';

interface Props extends Pick<DashboardLayout, 'stageWidth' | 'gutter'> {
  theme: GaugeTheme;
}

/** Gives the gauge all the room that is left. Memoized, so that a swipe doesn't begin by redrawing the face. */
export const Stage = memo(function Stage({ theme, stageWidth, gutter }: Props): ReactElement {
  const [room, measure] = useMeasuredSize();
  const fit = room && gaugeFit(theme.map, room.width, room.height);
  const place =
    stageWidth === null ? styles.between : [styles.beside, { left: gutter / 2, width: stageWidth }];
  return (
    <View style={[styles.centred, place]} onLayout={measure}>
      {fit && (
        <View style={styles.floating}>
          <Gauge theme={theme} fit={fit} />
          <View style={[placed({ ...fit.mapBox, x: 0 }, fit.zoom), styles.centred, { width: fit.width }]}>
            <DemoOffer />
          </View>
        </View>
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  centred: { alignItems: 'center', justifyContent: 'center' },
  between: { flex: 1, marginHorizontal: gap.xs },
  beside: { position: 'absolute', top: gap.sm, bottom: gap.sm },
  // Out of the flow, so that the gauge's size never feeds back into the room measured for it.
  floating: { position: 'absolute' },
});
