import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import type { Trip } from '@/domain/trips/trip';
import { useColors } from '@/hooks/useColors';
import { useScreens } from '@/hooks/useScreens';
import { useSetting } from '@/hooks/useSettings';
import { gap } from '@/theme/tokens';

import { DeletableCard } from './DeletableCard';
import { Statistics } from './Statistics';
import { mainStatistics, startText } from './tripText';

interface Props {
  trip: Trip;
  onDelete: (trip: Trip) => void;
}

export function TripRow({ trip, onDelete }: Props): ReactElement {
  const color = useColors();
  const screens = useScreens();
  const unit = useSetting('unit');
  return (
    <DeletableCard
      onPress={() => screens.navigate('TripDetail', { tripId: trip.id })}
      onDelete={() => onDelete(trip)}
    >
      <View style={styles.top}>
        <View style={styles.lines}>
          <StyledText look="action" numberOfLines={1}>
            {trip.name}
          </StyledText>
          <StyledText look="label" tone="secondary">
            {startText(trip)}
          </StyledText>
        </View>
        <Icon name="chevron-forward" color={color.track} size={gap.gutter} />
      </View>
      <Statistics statistics={mainStatistics(trip, unit)} />
    </DeletableCard>
  );
}

const styles = StyleSheet.create({
  top: { flexDirection: 'row', alignItems: 'center', gap: gap.md },
  lines: { flex: 1 },
});
