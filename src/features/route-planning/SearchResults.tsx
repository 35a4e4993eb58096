import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Panel } from '@/components/ui/Panel';
import { Placeholder } from '@/components/ui/Placeholder';
import { StyledText } from '@/components/ui/StyledText';
import { metresBetween } from '@/domain/geo/geo';
import { shownDistance } from '@/domain/guidance/prompts/distanceWords';
import { isBehind } from '@/domain/guidance/search/nearby';
import { useSetting } from '@/hooks/useSettings';

import { FaultNotice } from './FaultNotice';
import { AMENITY_NAMES } from './NearbyButtons';
import { PlaceRow } from './PlaceRow';
import { useHereAndNow } from './useHereAndNow';
import type { NavigationFlow } from './useNavigationFlow';

export function SearchResults({ flow }: { flow: NavigationFlow }): ReactElement {
  const { results, amenity, clear } = flow.search;
  const unit = useSetting('unit');
  const { car } = useHereAndNow();
  // While the car moves, the field can't be emptied by hand.
  const close = <Button kind="quiet" label="Close the results" onPress={clear} />;

  if (results.status === 'failed')
    return (
      <FaultNotice fault={results.fault} retry={results.retry}>
        {close}
      </FaultNotice>
    );
  if (results.status !== 'done') return <Placeholder label="Searching" />;
  if (results.value.length === 0) {
    const detail = amenity ? 'The map shows none near here.' : 'Check the spelling, or add the town.';
    return (
      <Notice icon="search-outline" title="No results" detail={detail}>
        {close}
      </Notice>
    );
  }
  return (
    <Panel title={amenity ? `${AMENITY_NAMES[amenity]} nearby` : 'Results'}>
      {amenity && (flow.guided ?? flow.planning.journey) && (
        <StyledText look="label" tone="secondary">
          Tap one to make it your next stop.
        </StyledText>
      )}
      {results.value.map((place, index) => (
        <PlaceRow key={index} place={place} onPress={() => flow.pick(place, amenity ? 'nearby' : 'summary')}>
          {car && (
            <View style={styles.distance}>
              <StyledText look="action">{shownDistance(metresBetween(car, place), unit)}</StyledText>
              {amenity && isBehind(car, place) && (
                <StyledText look="label" tone="secondary">
                  behind
                </StyledText>
              )}
            </View>
          )}
        </PlaceRow>
      ))}
      {close}
      <StyledText look="caption" tone="secondary">
        Places and routes © OpenStreetMap contributors
      </StyledText>
    </Panel>
  );
}

const styles = StyleSheet.create({ distance: { alignItems: 'flex-end' } });
