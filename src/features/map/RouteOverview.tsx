import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import type { LatLng } from '@/domain/geo/geo';
import { thinLine } from '@/domain/map/thinLine';
import { color, corner, gap, size } from '@/theme/tokens';

import { MapSurface } from './MapSurface';
import { OVERVIEW_HEIGHT, OVERVIEW_PALETTE } from './overviewLook';
import { useMapPage } from './useMapPage';

const NONE = [] as const;

interface Props {
  /** The chosen route, or a trip's track. */
  line: readonly LatLng[];
  /** The routes that were not chosen. */
  alternatives?: readonly (readonly LatLng[])[];
  /** The stops on the way, without the destination. */
  stops?: readonly LatLng[];
  showsCar?: boolean;
  /** On the dashboard, which is dark in either mode. */
  night?: boolean;
  height?: number;
}

/** A whole route or trip, north up. */
export function RouteOverview({
  line,
  alternatives = NONE,
  stops = NONE,
  height = OVERVIEW_HEIGHT,
}: Props): ReactElement {
  const page = useMapPage(true);
  const { link } = page;
  useEffect(
    () =>
      link?.send({
        type: 'overview',
        line: thinLine(line),
        alternatives: alternatives.map(thinLine),
        stops: [...stops],
      }),
    [link, line, alternatives, stops],
  );
  return (
    <View style={[styles.frame, { height }]}>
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
