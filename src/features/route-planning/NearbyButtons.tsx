import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { StyledText } from '@/components/ui/StyledText';
import { NEARBY_AMENITIES, type Amenity } from '@/domain/guidance/routingProvider';
import { useColors } from '@/hooks/useColors';
import { gap, size } from '@/theme/tokens';

import { ChoiceCard } from './ChoiceCard';
import type { PlaceSearch } from './usePlaceSearch';

export const AMENITY_NAMES: Record<Amenity, string> = {
  fuel: 'Fuel',
  charging_station: 'Charging',
  parking: 'Parking',
};

/** Ionicons has no pump and no parking sign. Each is a line in a square of 24. */
const OUTLINES: Record<Amenity, string> = {
  fuel: 'M3 21h12M4 21V5a2 2 0 0 1 2-2h6a2 2 0 0 1 2 2v16M4 10h10M14 14h3v3a2 2 0 0 0 4 0V9l-3-3',
  charging_station: 'M13.5 2 5 13.5h6L10.5 22 19 10.5h-6z',
  parking:
    'M6 3h12a3 3 0 0 1 3 3v12a3 3 0 0 1-3 3H6a3 3 0 0 1-3-3V6a3 3 0 0 1 3-3zM9.5 17V7h3.5a3 3 0 0 1 0 6H9.5',
};

/** A second tap on the chosen one puts its results away. */
export function NearbyButtons({ search }: { search: PlaceSearch }): ReactElement {
  const color = useColors();
  return (
    <View role="radiogroup" aria-label="Nearby" style={styles.buttons}>
      {NEARBY_AMENITIES.map((amenity) => (
        <ChoiceCard
          key={amenity}
          role="radio"
          isChosen={amenity === search.amenity}
          onPress={() => (amenity === search.amenity ? search.clear() : search.findNearby(amenity))}
          style={styles.button}
        >
          <Svg width={size.icon} height={size.icon} viewBox="0 0 24 24" aria-hidden>
            <Path
              d={OUTLINES[amenity]}
              fill="none"
              stroke={color.accent.base}
              strokeWidth={1.8}
              strokeLinecap="round"
              strokeLinejoin="round"
            />
          </Svg>
          <StyledText look="action" numberOfLines={1} maxFontSizeMultiplier={1.25}>
            {AMENITY_NAMES[amenity]}
          </StyledText>
        </ChoiceCard>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', gap: gap.sm },
  button: { flex: 1, alignItems: 'center', gap: gap.xs, paddingVertical: gap.md },
});
