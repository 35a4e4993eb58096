import type { ReactElement } from 'react';

import { ConfirmDialog } from '@/components/ui/ConfirmDialog';
import type { Trip } from '@/domain/trips/trip';

import { startText } from './tripText';
import { useTripActions } from './useTripActions';

interface Props {
  trip: Trip;
  onClose: () => void;
}

export function DeleteTripDialog({ trip, onClose }: Props): ReactElement {
  const { remove } = useTripActions(trip);
  return (
    <ConfirmDialog
      title="Delete this trip?"
      detail={`${trip.name}, ${startText(trip)}. Its route goes too, and this can't be undone. The odometer stays.`}
      confirmLabel="Delete"
      onConfirm={remove}
      onClose={onClose}
    />
  );
}
