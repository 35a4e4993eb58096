import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';
import { useDiagnostics } from './useDiagnostics';

/** Shows for as long as the sensors are being recorded. */
export function RecordingTag(): ReactElement | null {
  const { recording } = useDiagnostics();
  const color = useColors();
  if (recording !== 'running') return null;
  return (
    <View
      accessible
      role="img"
      aria-label="Recording a drive"
      style={[styles.tag, { borderColor: color.danger.base }]}
    >
      <Icon name="radio-button-on" color={color.danger.base} size={size.iconSmall} />
      <StyledText look="caption" numberOfLines={1} maxFontSizeMultiplier={1.3}>
        REC
      </StyledText>
    </View>
  );
}

const styles = StyleSheet.create({
  tag: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: gap.xs,
    paddingLeft: gap.xs,
    paddingRight: gap.sm,
    borderRadius: corner.round,
    borderWidth: size.line,
  },
});
