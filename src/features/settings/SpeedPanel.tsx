import type { ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { RadioGroup } from '@/components/ui/RadioGroup';
import { SwitchRow } from '@/components/ui/Row';
import { MAX_SPEED_RANGE_KMH, WARN_LIMIT_RANGE_KMH } from '@/domain/settings/settings';
import { useSettingControl } from '@/hooks/useSettings';
import { SPEED_LABEL } from '@/lib/units';

import { SpeedRow } from './SpeedRow';

const SENSITIVITIES = { low: 'Low', med: 'Medium', high: 'High' };

export function SpeedPanel(): ReactElement {
  return (
    <Panel title="Speed">
      <RadioGroup label="Speed unit" options={SPEED_LABEL} {...useSettingControl('unit')} />
      <SpeedRow title="Maximum gauge speed" field="maxSpeedKmh" rangeKmh={MAX_SPEED_RANGE_KMH} />
      <SwitchRow
        title="Speed warning"
        detail="A red flash and a chime"
        {...useSettingControl('warnEnabled')}
      />
      <SpeedRow title="Warning limit" field="warnLimitKmh" rangeKmh={WARN_LIMIT_RANGE_KMH} />
      <RadioGroup
        label="GPS sensitivity"
        detail="High answers soonest, low is steadiest"
        options={SENSITIVITIES}
        {...useSettingControl('gpsSensitivity')}
      />
    </Panel>
  );
}
