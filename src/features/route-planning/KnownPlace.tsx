import type { ReactElement } from 'react';

import type { IconName } from '@/components/ui/Icon';
import { IconButton } from '@/components/ui/IconButton';
import type { Place } from '@/domain/guidance/routingProvider';
import { placeTitle } from '@/domain/guidance/search/label';
import { underOwnName } from '@/domain/guidance/search/savedPlaces';

import { PlaceRow } from './PlaceRow';
import type { NavigationFlow } from './useNavigationFlow';
import { usePlaces } from './usePlaces';

/** A saved or recent place: a tap starts the route, and the button beside it leads to the summary. */
export function KnownPlace({
  flow,
  place,
  icon,
}: {
  flow: NavigationFlow;
  place: Place;
  icon: IconName;
}): ReactElement {
  const { label } = underOwnName(usePlaces().saved, place);
  const toSummary = (
    <IconButton
      icon="map-outline"
      label={`Routes to ${placeTitle(label)}`}
      onPress={() => flow.pick(place, 'summary')}
    />
  );
  return (
    <PlaceRow
      place={{ label, lat: place.lat, lng: place.lng }}
      icon={icon}
      onPress={() => flow.pick(place, 'at once')}
      button={flow.purpose === 'destination' && toSummary}
    />
  );
}
