import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import { RecordingTag } from '@/features/diagnostics/RecordingTag';
import { useObd } from '@/features/obd/useObd';
import { useColors } from '@/hooks/useColors';
import { useAddons, useEngine } from '@/hooks/useEngine';
import { usePlayback } from '@/hooks/usePlayback';
import { useReadoutInView } from '@/hooks/useReadout';
import { useSetting } from '@/hooks/useSettings';
import { corner, gap, size } from '@/theme/tokens';

import { FONT_LIMIT } from './fontLimit';
import { LimitBadge } from './LimitBadge';
import { engineLabel, GPS_SIGNAL, simulationLabel } from './statusView';

const LINE = {
  look: 'label',
  tone: 'secondary',
  numberOfLines: 1,
  maxFontSizeMultiplier: FONT_LIMIT,
} as const;

export function SignalStatus(): ReactElement {
  const source = useReadoutInView((readout) => readout.source);
  const { status, words } = GPS_SIGNAL[useReadoutInView((readout) => readout.gpsQuality)];
  return (
    <View accessible style={styles.signal}>
      <View testID="gps-dot" style={[styles.dot, { backgroundColor: useColors()[status].base }]} />
      <StyledText {...LINE} tone="main" testID="source" style={styles.source}>
        {source.toUpperCase()}
      </StyledText>
      <StyledText {...LINE} style={styles.quality}>
        {source === 'obd' ? `· GPS ${words}` : words}
      </StyledText>
    </View>
  );
}

export function SimulationTag(): ReactElement | null {
  const color = useColors();
  const simulation = simulationLabel(usePlayback().input, useObd('standIn'));
  if (simulation === null) return null;
  return (
    <View style={[styles.tag, { borderColor: color.caution.base }]}>
      <StyledText {...LINE} look="caption" tone="caution">
        {simulation}
      </StyledText>
    </View>
  );
}

/** Tells a driver who relies on the warning that it will only flash. */
function SilentChimeSign(): ReactElement | null {
  const color = useColors();
  const isWarning = useSetting('warnEnabled');
  if (useSetting('chimeVolume') > 0 || !isWarning) return null;
  return (
    <View accessible role="img" aria-label="The speed warning's chime is silent">
      <Icon name="notifications-off" color={color.caution.text} size={gap.gutter} />
    </View>
  );
}

export function StatusLine(): ReactElement {
  const isOverLimit = useReadoutInView((readout) => readout.overLimit);
  const engine = engineLabel(useEngine().name, useAddons());
  return (
    <View style={styles.line}>
      <SignalStatus />
      <SimulationTag />
      <RecordingTag />
      <SilentChimeSign />
      <View style={[styles.end, isOverLimit && styles.whole]}>
        {isOverLimit ? <LimitBadge /> : <StyledText {...LINE}>{engine}</StyledText>}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { height: size.icon, flexDirection: 'row', alignItems: 'center', gap: gap.sm },
  signal: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: gap.xs, overflow: 'hidden' },
  dot: { width: size.dot, height: size.dot, marginRight: gap.xs, borderRadius: corner.round },
  tag: { paddingHorizontal: gap.sm, borderRadius: corner.round, borderWidth: size.line },
  source: { flexShrink: 0 },
  quality: { flexShrink: 1 },
  end: { flexGrow: 1, flexBasis: 0, alignItems: 'flex-end' },
  whole: { flexBasis: 'auto' },
});
