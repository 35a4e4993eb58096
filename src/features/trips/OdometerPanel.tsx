import { useState, type ReactElement } from 'react';

import { ConfirmDialog } from '@/components/ui/ConfirmDialog';
import { InputDialog } from '@/components/ui/InputDialog';
import { Panel } from '@/components/ui/Panel';
import { LinkRow } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { useSetting } from '@/hooks/useSettings';
import { odometerText } from '@/lib/format';
import { DISTANCE_LABEL } from '@/lib/units';

import { editableReading, typedOdometerM } from './odometerReading';
import { useOdometer } from './useTrip';

export function OdometerPanel(): ReactElement {
  const unit = useSetting('unit');
  const [odoMeters, setOdometer] = useOdometer();
  /** The reading when the sheet opened; the car may move on while it is open. */
  const [edited, setEdited] = useState<string | null>(null);
  const [isResetting, setResetting] = useState(false);

  function save(typed: string): void {
    // Saved unchanged, the rounded reading must not replace the exact one.
    if (typed !== edited) setOdometer(typedOdometerM(typed, unit));
  }

  return (
    <Panel title="Odometer">
      <LinkRow
        title="Set odometer"
        detail="Match the car's own reading"
        onPress={() => setEdited(editableReading(odoMeters, unit))}
      >
        <StyledText look="action" tone="accent">
          {odometerText(odoMeters, unit)}
        </StyledText>
      </LinkRow>
      <LinkRow title="Reset odometer" onPress={() => setResetting(true)} />
      {edited !== null && (
        <InputDialog
          title="Set odometer"
          label={`Reading in ${DISTANCE_LABEL[unit]}`}
          initial={edited}
          inputMode="decimal"
          onSave={save}
          onClose={() => setEdited(null)}
        />
      )}
      {isResetting && (
        <ConfirmDialog
          title="Reset the odometer?"
          detail={`It goes from ${odometerText(odoMeters, unit)} to zero. Your trips stay.`}
          confirmLabel="Reset to zero"
          onConfirm={() => setOdometer(0)}
          onClose={() => setResetting(false)}
        />
      )}
    </Panel>
  );
}
