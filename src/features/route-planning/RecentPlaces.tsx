import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { ConfirmDialog } from '@/components/ui/ConfirmDialog';
import { Panel } from '@/components/ui/Panel';

import { KnownPlace } from './KnownPlace';
import type { NavigationFlow } from './useNavigationFlow';
import { usePlaces } from './usePlaces';

export function RecentPlaces({ flow }: { flow: NavigationFlow }): ReactElement | null {
  const { recents, clearRecents } = usePlaces();
  const [isAsking, setAsking] = useState(false);
  if (recents.length === 0) return null;
  return (
    <Panel title="Recent destinations">
      {recents.map((place, index) => (
        <KnownPlace key={index} flow={flow} place={place} icon="time-outline" />
      ))}
      {flow.purpose === 'destination' && (
        <Button kind="quiet" label="Clear the list" onPress={() => setAsking(true)} />
      )}
      {isAsking && (
        <ConfirmDialog
          title="Clear recent destinations?"
          detail="They are removed from this phone."
          confirmLabel="Clear"
          onConfirm={clearRecents}
          onClose={() => setAsking(false)}
        />
      )}
    </Panel>
  );
}
