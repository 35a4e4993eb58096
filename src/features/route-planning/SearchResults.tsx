import type { ReactElement } from 'react';

import { Notice } from '@/components/ui/Notice';
import { Placeholder } from '@/components/ui/Placeholder';
import { StyledText } from '@/components/ui/StyledText';
import type { Place } from '@/domain/guidance/routingProvider';

import { FaultNotice } from './FaultNotice';
import { PlaceList } from './PlaceList';
import type { RequestState } from './useRequest';

interface Props {
  results: Exclude<RequestState<Place[]>, { status: 'idle' }>;
  onPick: (place: Place) => void;
}

export function SearchResults({ results, onPick }: Props): ReactElement {
  if (results.status === 'loading') return <Placeholder label="Searching" />;
  if (results.status === 'failed') return <FaultNotice fault={results.fault} retry={results.retry} />;
  if (results.value.length === 0)
    return <Notice icon="search-outline" title="No results" detail="Check the spelling, or add the town." />;
  return (
    <PlaceList title="Results" icon="location-outline" places={results.value} onPick={onPick}>
      <StyledText look="caption" tone="secondary">
        Places and routes © OpenStreetMap contributors
      </StyledText>
    </PlaceList>
  );
}
