import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Page } from '@/components/ui/Page';
import { THEMES } from '@/features/gauge/themes';
import { ThemeTile } from '@/features/gauge/ThemeTile';
import { useThemes } from '@/features/gauge/useThemes';
import { useIsLandscape } from '@/hooks/useIsLandscape';
import { gap } from '@/theme/tokens';

export function ThemePickerScreen(): ReactElement {
  const { current, isLocked, choose } = useThemes();
  const isLandscape = useIsLandscape();
  const width = isLandscape ? '20%' : '50%';
  return (
    <Page title="Gauge theme" wide={isLandscape}>
      <View role="radiogroup" aria-label="Gauge theme" style={styles.grid}>
        {THEMES.map((theme) => (
          <View key={theme.id} style={[styles.cell, { width }]}>
            <ThemeTile
              theme={theme}
              selected={theme === current}
              locked={isLocked(theme)}
              onPress={() => choose(theme)}
            />
          </View>
        ))}
      </View>
    </Page>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -gap.xs },
  cell: { padding: gap.xs },
});
