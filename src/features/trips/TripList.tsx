import { FlashList } from '@shopify/flash-list';
import { useCallback, useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Placeholder } from '@/components/ui/Placeholder';
import type { Trip } from '@/domain/trips/trip';
import { useShowDashboard } from '@/hooks/useScreens';

import { useStorageNotices } from '@/hooks/useStorageNotices';
import { DeleteTripDialog } from './DeleteTripDialog';
import { TripListNotes } from './TripListNotes';
import { TripRow } from './TripRow';
import { useTrip } from './useTrip';
import { useHistory } from './useTripHistory';

/** Otherwise the list holds its place, and a new trip lands above the top edge. */
const SHOW_NEW_TRIPS = { disabled: true };

const idOf = (trip: Trip): string => trip.id;

function NoTrips(): ReactElement {
  const { isRecording } = useTrip();
  const { isTripUnsaved } = useStorageNotices();
  const coming = isRecording
    ? 'Your trip is recording. It shows here once you stop it.'
    : isTripUnsaved && 'Your trip shows here once it is saved.';
  return (
    <Notice icon="car-outline" title={coming || 'No trips yet. Start one from the dashboard.'}>
      <Button kind="quiet" label="Open the dashboard" onPress={useShowDashboard()} />
    </Notice>
  );
}

export function TripList(): ReactElement {
  const [history, retry] = useHistory();
  const [toDelete, setToDelete] = useState<Trip | null>(null);
  const renderRow = useCallback(
    ({ item }: { item: Trip }) => <TripRow trip={item} onDelete={setToDelete} />,
    [],
  );

  if (history.status === 'loading') return <Placeholder label="Loading trips" />;
  if (history.status === 'failed')
    return (
      <Notice
        problem
        icon="alert-circle-outline"
        title="Couldn't read your trips"
        detail="They are still on the phone."
      >
        <Button label="Try again" onPress={retry} />
      </Notice>
    );

  return (
    <>
      <FlashList
        data={history.trips}
        keyExtractor={idOf}
        renderItem={renderRow}
        maintainVisibleContentPosition={SHOW_NEW_TRIPS}
        ListHeaderComponent={<TripListNotes damaged={history.damaged} newer={history.newer} />}
        ListEmptyComponent={NoTrips}
      />
      {toDelete && <DeleteTripDialog trip={toDelete} onClose={() => setToDelete(null)} />}
    </>
  );
}
