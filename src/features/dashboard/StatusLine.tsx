import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import { useObd } from '@/features/obd/useObd';
import { useAddons, useEngine } from '@/hooks/useEngine';
import { usePlayback } from '@/hooks/usePlayback';
import { useReadoutInView } from '@/hooks/useReadout';
import { color, corner, gap, size } from '@/theme/tokens';

import { FONT_LIMIT } from './fontLimit';
import { LimitBadge } from './LimitBadge';
import { engineLabel, GPS_SIGNAL, simulationLabel } from './statusView';

const LINE = {
  look: 'label',
  tone: 'nightQuiet',
  numberOfLines: 1,
  maxFontSizeMultiplier: FONT_LIMIT,
} as const;

export function StatusLine(): ReactElement {
  const source = useReadoutInView((readout) => readout.source);
  const signal = GPS_SIGNAL[useReadoutInView((readout) => readout.gpsQuality)];
  const isOverLimit = useReadoutInView((readout) => readout.overLimit);
  const simulation = simulationLabel(usePlayback().input, useObd('standIn'));
  const engine = engineLabel(useEngine().name, useAddons());
  return (
    <View style={styles.line}>
      <View accessible style={styles.signal}>
        <View testID="gps-dot" style={[styles.dot, { backgroundColor: signal.dot }]} />
        <StyledText {...LINE} tone="night" testID="source" style={styles.source}>
          {source.toUpperCase()}
        </StyledText>
        <StyledText {...LINE} style={styles.quality}>
          {source === 'obd' ? `· GPS ${signal.words}` : signal.words}
        </StyledText>
      </View>
      {simulation !== null && (
        <View style={styles.tag}>
          <StyledText {...LINE} look="caption" style={styles.tagWords}>
            {simulation}
          </StyledText>
        </View>
      )}
      {isOverLimit ? (
        <LimitBadge />
      ) : (
        <StyledText {...LINE} style={styles.engine}>
          {engine}
        </StyledText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { minHeight: size.icon, flexDirection: 'row', alignItems: 'center', gap: gap.sm },
  signal: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: gap.xs },
  dot: { width: size.dot, height: size.dot, marginRight: gap.xs, borderRadius: corner.round },
  tag: {
    paddingHorizontal: gap.sm,
    borderRadius: corner.round,
    borderWidth: size.line,
    borderColor: color.caution.base,
  },
  source: { flexShrink: 0 },
  quality: { flexShrink: 1 },
  tagWords: { color: color.caution.base },
  engine: { flex: 1, textAlign: 'right' },
});
