import { FlashList } from '@shopify/flash-list';
import { useCallback, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Placeholder } from '@/components/ui/Placeholder';
import { StyledText } from '@/components/ui/StyledText';
import type { Trip } from '@/domain/trips/trip';
import { useShowDashboard } from '@/hooks/useScreens';
import { gap } from '@/theme/tokens';

import { DeleteTripDialog } from './DeleteTripDialog';
import { TripRow } from './TripRow';
import { missingTripNotes } from './tripText';
import { useHistory, useSaveProblem } from './useTripHistory';

/** Otherwise the list holds its place, and a new trip lands above the top edge. */
const SHOW_NEW_TRIPS = { disabled: true };

const idOf = (trip: Trip): string => trip.id;

function NoTrips(): ReactElement {
  return (
    <Notice icon="car-outline" title="No trips yet. Start one from the dashboard.">
      <Button kind="quiet" label="Open the dashboard" onPress={useShowDashboard()} />
    </Notice>
  );
}

export function TripList(): ReactElement {
  const [history, retry] = useHistory();
  const saveProblem = useSaveProblem();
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

  const notes = missingTripNotes(history.damaged, history.newer, saveProblem).map((note) => (
    <StyledText key={note} look="label" tone="danger" role="alert" style={styles.note}>
      {note}
    </StyledText>
  ));
  return (
    <>
      <FlashList
        data={history.trips}
        keyExtractor={idOf}
        renderItem={renderRow}
        maintainVisibleContentPosition={SHOW_NEW_TRIPS}
        ListHeaderComponent={<>{notes}</>}
        ListEmptyComponent={NoTrips}
      />
      {toDelete && <DeleteTripDialog trip={toDelete} onClose={() => setToDelete(null)} />}
    </>
  );
}

const styles = StyleSheet.create({ note: { paddingBottom: gap.md } });
