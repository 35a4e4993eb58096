import { Image } from 'expo-image';
import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import { Touchable } from '@/components/ui/Touchable';
import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';

import type { GaugeTheme } from './gaugeTheme';

interface Props {
  theme: GaugeTheme;
  selected: boolean;
  locked: boolean;
  onPress: () => void;
}

export function ThemeTile({ theme, selected, locked, onPress }: Props): ReactElement {
  const color = useColors();
  return (
    <Touchable
      role="radio"
      aria-checked={selected}
      aria-label={locked ? `${theme.name}, locked` : theme.name}
      onPress={onPress}
      style={[
        styles.tile,
        { backgroundColor: color.card, borderColor: selected ? color.accent.base : color.border },
      ]}
    >
      <LinearGradient colors={theme.surface} style={styles.surface}>
        <Image source={theme.preview} accessibilityLabel="" style={styles.preview} />
      </LinearGradient>
      <View style={styles.caption}>
        <View style={styles.title}>
          <StyledText look="action" style={styles.name}>
            {theme.name}
          </StyledText>
          {selected && <Icon name="checkmark-circle" color={color.accent.base} size={gap.gutter} />}
          {locked && (
            <View style={[styles.lock, { backgroundColor: color.field }]}>
              <Icon name="lock-closed" color={color.text.secondary} size={size.iconSmall} />
            </View>
          )}
        </View>
        <StyledText look="caption" tone="secondary">
          {theme.style}
        </StyledText>
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  tile: {
    flexGrow: 1,
    padding: gap.xs,
    borderRadius: corner.card + gap.xs,
    borderWidth: 2 * size.line,
  },
  surface: { padding: gap.sm, borderRadius: corner.card },
  preview: { width: '100%', aspectRatio: 1 },
  caption: { padding: gap.sm, gap: gap.xs },
  title: { minHeight: size.icon, flexDirection: 'row', alignItems: 'center', gap: gap.xs },
  name: { flex: 1 },
  lock: { padding: gap.xs, borderRadius: corner.round },
});
