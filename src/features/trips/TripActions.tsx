import { useState, type ReactElement } from 'react';

import { InputDialog } from '@/components/ui/InputDialog';
import { Panel } from '@/components/ui/Panel';
import { LinkRow } from '@/components/ui/Row';
import type { Trip } from '@/domain/trips/trip';

import { DeleteTripDialog } from './DeleteTripDialog';
import { useTripActions } from './useTripActions';

export function TripActions({ trip }: { trip: Trip }): ReactElement {
  const { rename } = useTripActions(trip);
  const [sheet, setSheet] = useState<'rename' | 'delete' | null>(null);
  const close = (): void => setSheet(null);
  return (
    <Panel>
      <LinkRow icon="pencil-outline" title="Rename trip" onPress={() => setSheet('rename')} />
      <LinkRow icon="trash-outline" title="Delete trip" onPress={() => setSheet('delete')} />
      {sheet === 'rename' && (
        <InputDialog title="Rename trip" label="Name" initial={trip.name} onSave={rename} onClose={close} />
      )}
      {sheet === 'delete' && <DeleteTripDialog trip={trip} onClose={close} />}
    </Panel>
  );
}
