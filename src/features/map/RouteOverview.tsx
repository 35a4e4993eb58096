import { useMemo, type ReactElement } from 'react';
import { StyleSheet, View, type DimensionValue, type TextStyle } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';

import { MapSurface } from './MapSurface';
import { overviewPalette } from './overviewPalette';
import { useOverview, type OverviewContent } from './useOverview';

const USUAL_HEIGHT = 220;

interface Props extends OverviewContent {
  height?: DimensionValue;
}

function Caption({ text, style }: { text: string; style: TextStyle }): ReactElement {
  const ground = { backgroundColor: useColors().card };
  return (
    <StyledText look="caption" tone="secondary" maxFontSizeMultiplier={1.3} style={[style, ground]}>
      {text}
    </StyledText>
  );
}

/** A whole route or trip, north up. */
export function RouteOverview({ height = USUAL_HEIGHT, ...content }: Props): ReactElement {
  const color = useColors();
  const palette = useMemo(() => overviewPalette(color), [color]);
  const { page, hasStreets } = useOverview(content);
  return (
    <View style={[styles.frame, { height, borderColor: color.border }]}>
      <MapSurface title="Route map" page={page} palette={palette} />
      {!page.lacksWebGl && <Caption text="© OpenStreetMap contributors" style={styles.credit} />}
      {!page.lacksWebGl && !hasStreets && (
        <Caption text="No streets downloaded for this area" style={styles.note} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { overflow: 'hidden', borderWidth: size.line, borderRadius: corner.card },
  credit: {
    position: 'absolute',
    right: 0,
    bottom: 0,
    paddingHorizontal: gap.sm,
    borderTopLeftRadius: corner.control,
  },
  note: { position: 'absolute', top: 0, left: 0, right: 0, paddingHorizontal: gap.sm, textAlign: 'center' },
});
