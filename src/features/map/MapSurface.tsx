import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import type { MapPalette } from '@/domain/map/palette';
import { MapFrame } from './MapFrame';
import type { MapPage } from './useMapPage';

interface Props {
  title: string;
  page: MapPage;
  palette: MapPalette;
}

/** Fills its parent with a map page, and lets touches through. */
export function MapSurface({
  title,
  page: { frame, link, isPainted, lacksWebGl },
  palette,
}: Props): ReactElement {
  useEffect(() => link?.send({ type: 'palette', palette }), [link, palette]);
  const ground = { backgroundColor: palette.background };
  return (
    <View style={[styles.surface, ground]}>
      {frame && <MapFrame {...frame} title={title} />}
      {!isPainted && <View style={[StyleSheet.absoluteFill, ground]} />}
      {lacksWebGl && (
        <StyledText
          look="caption"
          centered
          maxFontSizeMultiplier={1.3}
          style={[styles.note, { color: palette.label }]}
        >
          No map: this device lacks WebGL
        </StyledText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  surface: { flex: 1, pointerEvents: 'none' },
  note: { position: 'absolute', top: '30%', left: '15%', right: '15%' },
});
