import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/Button';
import { ConfirmDialog } from '@/components/ui/ConfirmDialog';
import { StyledText } from '@/components/ui/StyledText';
import { gap } from '@/theme/tokens';
import { useDeleteDamagedTrips } from './useTripActions';

const PROBLEM = { look: 'label', tone: 'danger', role: 'alert' } as const;
const countText = (count: number): string => (count === 1 ? '1 trip' : `${count} trips`);

/** What the list has to say about trips that are missing from it. */
export function TripListNotes({ damaged, newer }: { damaged: number; newer: number }): ReactElement {
  const deleteDamaged = useDeleteDamagedTrips();
  const [isAsking, setAsking] = useState(false);
  return (
    <View style={styles.notes}>
      {newer > 0 && (
        <StyledText
          {...PROBLEM}
        >{`Update the app to see ${countText(newer)} saved by a newer version.`}</StyledText>
      )}
      {damaged > 0 && (
        <>
          <StyledText
            {...PROBLEM}
          >{`Set aside ${countText(damaged)} that couldn't be read. The others are unharmed.`}</StyledText>
          <Button kind="quiet" label="Delete what is left" onPress={() => setAsking(true)} />
        </>
      )}
      {/* Takes the gap after the last note. */}
      <View />
      {isAsking && (
        <ConfirmDialog
          title={`Delete what is left of ${countText(damaged)}?`}
          detail="The recorded positions are removed from this phone. The odometer stays."
          confirmLabel="Delete"
          onConfirm={deleteDamaged}
          onClose={() => setAsking(false)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ notes: { gap: gap.md } });
