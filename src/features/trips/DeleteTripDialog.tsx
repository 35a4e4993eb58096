import type { ReactElement } from 'react';

import { ConfirmDialog } from '@/components/ui/ConfirmDialog';
import type { Trip } from '@/domain/trips/trip';
import { showToast } from '@/hooks/useToast';
import { deleteTrip } from '@/hooks/useTripHistory';

import { startText } from './tripText';

interface Props {
  trip: Trip;
  onClose: () => void;
}

export function DeleteTripDialog({ trip, onClose }: Props): ReactElement {
  const confirm = (): void =>
    void deleteTrip(trip.id).then(
      () => showToast('Trip deleted'),
      () => showToast("Couldn't delete the trip. Try again."),
    );
  return (
    <ConfirmDialog
      title="Delete this trip?"
      detail={`${trip.name}, ${startText(trip)}. Its route goes too, and this can't be undone. The odometer stays.`}
      confirmLabel="Delete"
      onConfirm={confirm}
      onClose={onClose}
    />
  );
}
