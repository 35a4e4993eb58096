import type { ComponentType, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { corner, palettes, size } from '@/theme/tokens';

/** A source of banner ads. `Banner` is mounted only while an ad may show, in a box of that size. */
export interface AdSlot {
  readonly width: number;
  readonly height: number;
  readonly Banner: ComponentType;
}

function EmptyBanner(): ReactElement {
  return <View testID="ad-slot" style={styles.empty} />;
}

/** To show real ads, put a vendor's banner here: see docs/billing.md. */
export const adSlot: AdSlot = { width: 320, height: 50, Banner: EmptyBanner };

const styles = StyleSheet.create({
  empty: {
    flex: 1,
    borderWidth: size.line,
    borderStyle: 'dashed',
    borderColor: palettes.dark.track,
    borderRadius: corner.control,
    opacity: 0.2,
  },
});
