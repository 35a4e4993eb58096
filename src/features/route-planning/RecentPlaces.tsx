import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { ConfirmDialog } from '@/components/ui/ConfirmDialog';
import { Notice } from '@/components/ui/Notice';
import type { Place } from '@/domain/guidance/routingProvider';
import { usePlayback } from '@/hooks/usePlayback';

import { PlaceList } from './PlaceList';
import { useRecents } from './useRecents';

export function RecentPlaces({ onPick }: { onPick: (place: Place) => void }): ReactElement {
  const { recents, clearRecents } = useRecents();
  const isDemo = usePlayback().input === 'demo';
  const [isAsking, setAsking] = useState(false);

  if (recents.length === 0) {
    const detail = isDemo
      ? 'The demo car is in Helsinki. Try Stockmann or Unioninkatu.'
      : 'Search for a place or an address. Next time, one tap here starts the route.';
    return <Notice icon="navigate-outline" title="Where to?" detail={detail} />;
  }
  return (
    <PlaceList title="Recent destinations" icon="time-outline" places={recents} onPick={onPick}>
      <Button kind="quiet" label="Clear the list" onPress={() => setAsking(true)} />
      {isAsking && (
        <ConfirmDialog
          title="Clear recent destinations?"
          detail="They are removed from this phone."
          confirmLabel="Clear"
          onConfirm={clearRecents}
          onClose={() => setAsking(false)}
        />
      )}
    </PlaceList>
  );
}
