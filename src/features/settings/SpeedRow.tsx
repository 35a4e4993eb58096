import { useState, type ReactElement } from 'react';

import { InputDialog } from '@/components/ui/InputDialog';
import { LinkRow } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import type { Settings } from '@/domain/settings/settings';
import type { SpeedField } from '@/domain/settings/unitDefaults';
import { changeSettings, useSetting } from '@/hooks/useSettings';
import { speedText } from '@/lib/format';
import { SPEED_LABEL, wholeSpeed } from '@/lib/units';

import { typedSpeedKmh } from './typedSpeed';

interface Props {
  title: string;
  detail?: string;
  field: SpeedField;
  rangeKmh: { min: number; max: number };
  /** Kept, but not in force. */
  isOff?: boolean;
  /** What else saving it changes. */
  alongWith?: Partial<Settings>;
}

/** A speed setting: kept in km/h, shown and typed in the driver's unit. */
export function SpeedRow({ title, detail, field, rangeKmh, isOff = false, alongWith }: Props): ReactElement {
  const unit = useSetting('unit');
  const speedKmh = useSetting(field);
  const [isEditing, setEditing] = useState(false);
  const save = (typed: string): void =>
    changeSettings({ ...alongWith, [field]: typedSpeedKmh(typed, unit, rangeKmh) });

  return (
    <>
      <LinkRow title={title} detail={detail} onPress={() => setEditing(true)}>
        <StyledText look="action" tone={isOff ? 'secondary' : 'accent'}>
          {speedText(speedKmh, unit)}
        </StyledText>
      </LinkRow>
      {isEditing && (
        <InputDialog
          title={title}
          label={`Speed in ${SPEED_LABEL[unit]}`}
          initial={String(wholeSpeed(speedKmh, unit))}
          inputMode="numeric"
          onSave={save}
          onClose={() => setEditing(false)}
        />
      )}
    </>
  );
}
