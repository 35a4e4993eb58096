import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import { useColors } from '@/hooks/useColors';
import { usePlayback } from '@/hooks/usePlayback';
import { useReadout } from '@/hooks/useReadout';
import { corner, gap } from '@/theme/tokens';

import { ACCESS_ADVICE } from './accessAdvice';
import { LocationButton } from './LocationButton';
import { useLocationAccess } from './useLocationAccess';

/** On the dashboard, while location is what keeps the speed from showing. */
export function LocationHint(): ReactElement | null {
  const color = useColors();
  const { access } = useLocationAccess();
  const { input } = usePlayback();
  const source = useReadout((readout) => readout.source);
  if (access === 'granted' || input !== 'sensors' || source === 'obd') return null;
  return (
    <View style={[styles.hint, { backgroundColor: color.card }]}>
      <StyledText look="label" maxFontSizeMultiplier={1.3} style={styles.words}>
        {ACCESS_ADVICE[access].title}
      </StyledText>
      <LocationButton kind="quiet" style={styles.button} />
    </View>
  );
}

const styles = StyleSheet.create({
  hint: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: gap.sm,
    padding: gap.xs,
    paddingLeft: gap.lg,
    borderRadius: corner.card,
  },
  words: { flex: 1 },
  button: { maxWidth: '60%' },
});
