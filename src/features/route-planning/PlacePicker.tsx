import type { ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { LinkRow, Row } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { placeAt } from '@/domain/guidance/search/destinationText';
import { usePlayback } from '@/hooks/usePlayback';

import { faultIcon } from './FaultNotice';
import { JourneyUnderWay } from './JourneyUnderWay';
import { NearbyButtons } from './NearbyButtons';
import { NoPosition } from './NoPosition';
import { Panes } from './Panes';
import { RecentPlaces } from './RecentPlaces';
import { SavedPlaces } from './SavedPlaces';
import { SearchField } from './SearchField';
import { SearchResults } from './SearchResults';
import { useHereAndNow } from './useHereAndNow';
import type { NavigationFlow } from './useNavigationFlow';
import { useServers } from './useServers';
import { useTypingLock } from './useTypingLock';

const FIELD_LABELS = { destination: 'Destination', stop: 'Stop', Home: 'Address', Work: 'Address' };

function WhereTheCarIs({ flow }: { flow: NavigationFlow }): ReactElement | null {
  const { car } = useHereAndNow();
  if (!car) return null;
  return (
    <Panel>
      <LinkRow
        icon="locate-outline"
        title="Where the car is now"
        onPress={() => flow.pick(placeAt(car), 'summary')}
      />
    </Panel>
  );
}

/** Every way to a place: typing, what is nearby, and those that the driver has saved or been to. */
export function PlacePicker({ flow }: { flow: NavigationFlow }): ReactElement {
  const { purpose, search, guided } = flow;
  const { obstacle, searches } = useServers();
  const { input, demoLap } = usePlayback();
  const isTyping = !useTypingLock() && search.query !== '';
  const isForRoute = purpose === 'destination' || purpose === 'stop';

  const lead = (
    <>
      <SearchField label={FIELD_LABELS[purpose]} search={search} />
      {searches && isForRoute && !isTyping && <NearbyButtons search={search} />}
    </>
  );
  const known = (
    <>
      {obstacle ? (
        <Panel>
          <Row icon={faultIcon(obstacle)} title={obstacle.message} detail={obstacle.detail} />
        </Panel>
      ) : (
        isForRoute && <NoPosition />
      )}
      {input === 'demo' && !guided && (
        <StyledText look="label" tone="secondary">
          {`The demo car is in ${demoLap.area}. Try ${demoLap.sights ?? 'a street or town there'}.`}
        </StyledText>
      )}
      {purpose === 'destination' && guided && <JourneyUnderWay flow={flow} journey={guided} />}
      {isForRoute ? <SavedPlaces flow={flow} /> : <WhereTheCarIs flow={flow} />}
      <RecentPlaces flow={flow} />
    </>
  );
  return (
    <Panes lead={lead}>{search.results.status === 'idle' ? known : <SearchResults flow={flow} />}</Panes>
  );
}
