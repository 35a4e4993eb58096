import type { ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { RadioGroup } from '@/components/ui/RadioGroup';
import { LinkRow, SwitchRow } from '@/components/ui/Row';
import { SliderRow } from '@/components/ui/SliderRow';
import { PITCH_RANGE, VOLUME_RANGE } from '@/domain/settings/settings';
import { useEngine } from '@/hooks/useEngine';
import { useScreens } from '@/hooks/useScreens';
import { useSettingControl } from '@/hooks/useSettings';

const TRANSMISSIONS = { auto: 'Auto', manual: 'Manual' };
const VOLUME = {
  range: VOLUME_RANGE,
  step: 0.05,
  describe: (volume: number) => `${Math.round(volume * 100)}%`,
};
const PITCH = { range: PITCH_RANGE, step: 0.05, describe: (pitch: number) => `${pitch.toFixed(2)}×` };

export function SoundPanel(): ReactElement {
  const screens = useScreens();
  const engine = useEngine();
  return (
    <Panel title="Engine">
      <LinkRow
        icon="car-sport-outline"
        title="Engine and add-ons"
        detail={engine.name}
        onPress={() => screens.navigate('EnginePicker')}
      />
      <RadioGroup label="Transmission" options={TRANSMISSIONS} {...useSettingControl('transmission')} />
      <SliderRow label="Master volume" {...VOLUME} {...useSettingControl('volume')} />
      <SliderRow label="Pitch at low revs" {...PITCH} {...useSettingControl('pitchLow')} />
      <SliderRow label="Pitch at high revs" {...PITCH} {...useSettingControl('pitchHigh')} />
      <SwitchRow
        title="Low-latency sound"
        detail="Answers the pedal sooner. Turn it off if it crackles."
        {...useSettingControl('lowLatencySound')}
      />
    </Panel>
  );
}
