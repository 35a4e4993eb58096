import { useState, type ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { InputDialog } from '@/components/ui/InputDialog';
import { LinkRow } from '@/components/ui/Row';
import type { Trip } from '@/domain/trips/trip';
import { renameTrip } from '@/hooks/useTripHistory';

import { DeleteTripDialog } from './DeleteTripDialog';

export function TripActions({ trip }: { trip: Trip }): ReactElement {
  const [sheet, setSheet] = useState<'rename' | 'delete' | null>(null);
  const close = (): void => setSheet(null);
  return (
    <Panel>
      <LinkRow icon="pencil-outline" title="Rename trip" onPress={() => setSheet('rename')} />
      <LinkRow icon="trash-outline" title="Delete trip" onPress={() => setSheet('delete')} />
      {sheet === 'rename' && (
        <InputDialog
          title="Rename trip"
          label="Name"
          initial={trip.name}
          onSave={(typed) => renameTrip(trip.id, typed)}
          onClose={close}
        />
      )}
      {sheet === 'delete' && <DeleteTripDialog trip={trip} onClose={close} />}
    </Panel>
  );
}
