import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import type { LatLng } from '@/domain/geo/geo';
import { thinLine } from '@/domain/map/thinLine';
import { color, corner, gap, size } from '@/theme/tokens';

import { MapSurface } from './MapSurface';
import { OVERVIEW_HEIGHT, OVERVIEW_PALETTE } from './overviewLook';
import { useMapPage } from './useMapPage';

/** A whole route or trip, north up, at a height of its own. */
export function RouteOverview({ line }: { line: readonly LatLng[] }): ReactElement {
  const page = useMapPage(true);
  const { link } = page;
  useEffect(() => link?.send({ type: 'overview', line: thinLine(line) }), [link, line]);
  return (
    <View style={styles.frame}>
      <MapSurface title="Route map" page={page} palette={OVERVIEW_PALETTE} />
      {!page.lacksWebGl && (
        <StyledText look="caption" tone="secondary" maxFontSizeMultiplier={1.3} style={styles.credit}>
          © OpenStreetMap contributors
        </StyledText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    height: OVERVIEW_HEIGHT,
    overflow: 'hidden',
    borderWidth: size.line,
    borderColor: color.border,
    borderRadius: corner.card,
  },
  credit: {
    position: 'absolute',
    right: 0,
    bottom: 0,
    paddingHorizontal: gap.sm,
    borderTopLeftRadius: corner.control,
    backgroundColor: color.card,
  },
});
