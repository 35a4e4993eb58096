import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { DriveFrame } from '@/domain/drive/frame';
import { MiniMap } from '@/features/map/MiniMap';
import { useEngine } from '@/hooks/useEngine';
import { useSetting } from '@/hooks/useSettings';
import { SPEED_LABEL } from '@/lib/units';

import type { GaugeFit } from './gaugeFit';
import type { GaugeTheme } from './gaugeTheme';
import { MapCredit } from './MapCredit';
import { placed, Zoom } from './parts/zoom';
import { RPM_PER_NUMERAL, rpmScale, speedScale } from './scale';
import { useNeedle } from './useNeedle';
import { WarningFlash } from './WarningFlash';

const readSpeed = (frame: DriveFrame): number => frame.speed.speedKmh ?? 0;
const readRpm = (frame: DriveFrame): number => frame.engine.rpm;

/** A theme's face over the map. The map stays mounted from one theme to the next. */
export function Gauge({ theme, fit }: { theme: GaugeTheme; fit: GaugeFit }): ReactElement {
  const unit = useSetting('unit');
  const maxSpeedKmh = useSetting('maxSpeedKmh');
  const warnLimitKmh = useSetting('warnLimitKmh');
  const limitKmh = useSetting('warnEnabled') ? warnLimitKmh : null;
  const revs = rpmScale(useEngine().redlineRpm);
  const speedShare = useNeedle(readSpeed, maxSpeedKmh);
  const rpmShare = useNeedle(readRpm, revs.top * RPM_PER_NUMERAL);

  const { Face, map } = theme;
  const { zoom, width, height, mapBox } = fit;
  return (
    <Zoom value={zoom}>
      <View testID={`gauge-${theme.id}`} style={[styles.gauge, { width, height }]}>
        <View style={[placed(mapBox, zoom), styles.map, { borderRadius: map.corner * zoom }]}>
          <MiniMap palette={map.palette} />
        </View>
        <Face
          speed={{ scale: speedScale(maxSpeedKmh, limitKmh, unit), share: speedShare }}
          rpm={{ scale: revs, share: rpmShare }}
          unit={SPEED_LABEL[unit]}
        />
        <MapCredit />
        <WarningFlash outline={theme.outline} />
      </View>
    </Zoom>
  );
}

const styles = StyleSheet.create({ gauge: { pointerEvents: 'none' }, map: { overflow: 'hidden' } });
