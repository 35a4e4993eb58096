import { useState, type ReactElement } from 'react';

import { InputDialog } from '@/components/ui/InputDialog';
import { LinkRow } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { changeSettings, useSetting } from '@/hooks/useSettings';
import { speedText } from '@/lib/format';
import { SPEED_LABEL, speedInUnit } from '@/lib/units';

import { typedSpeedKmh } from './typedSpeed';

interface Props {
  title: string;
  field: 'maxSpeedKmh' | 'warnLimitKmh';
  rangeKmh: { min: number; max: number };
}

/** A speed setting: kept in km/h, shown and typed in the driver's unit. */
export function SpeedRow({ title, field, rangeKmh }: Props): ReactElement {
  const unit = useSetting('unit');
  const speedKmh = useSetting(field);
  const [isEditing, setEditing] = useState(false);
  const shown = String(Math.round(speedInUnit(speedKmh, unit)));

  function save(typed: string): void {
    // Saving "31 mph" unchanged must leave 50 km/h as it is.
    if (typed !== shown) changeSettings({ [field]: typedSpeedKmh(typed, unit, rangeKmh) });
  }

  return (
    <>
      <LinkRow title={title} onPress={() => setEditing(true)}>
        <StyledText look="action" tone="accent">
          {speedText(speedKmh, unit)}
        </StyledText>
      </LinkRow>
      {isEditing && (
        <InputDialog
          title={title}
          label={`Speed in ${SPEED_LABEL[unit]}`}
          initial={shown}
          inputMode="numeric"
          onSave={save}
          onClose={() => setEditing(false)}
        />
      )}
    </>
  );
}
