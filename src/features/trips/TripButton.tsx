import { useState, type ReactElement } from 'react';

import { ConfirmDialog } from '@/components/ui/ConfirmDialog';
import { RoundAction } from '@/components/ui/RoundAction';
import { useTrip } from './useTrip';

export function TripButton(): ReactElement {
  const { isRecording, startTrip, stopTrip } = useTrip();
  const [isAsking, setAsking] = useState(false);
  return (
    <>
      {isRecording ? (
        <RoundAction ends icon="stop" label="Stop trip" onPress={() => setAsking(true)} />
      ) : (
        <RoundAction icon="play" label="Start trip" onPress={startTrip} />
      )}
      {isAsking && (
        <ConfirmDialog
          title="Stop this trip?"
          detail="It goes to your trips, unless it is very short. The odometer keeps counting."
          confirmLabel="Stop and save"
          onConfirm={stopTrip}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
