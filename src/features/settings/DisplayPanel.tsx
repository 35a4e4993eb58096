import type { ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { RadioGroup } from '@/components/ui/RadioGroup';
import { LinkRow, SwitchRow } from '@/components/ui/Row';
import { useThemes } from '@/features/gauge/useThemes';
import { useScreens } from '@/hooks/useScreens';
import { useSettingControl } from '@/hooks/useSettings';

const APPEARANCES = { system: 'Automatic', light: 'Light', dark: 'Dark' };

export function DisplayPanel(): ReactElement {
  const screens = useScreens();
  const theme = useThemes().current;
  return (
    <Panel title="Display">
      <RadioGroup
        label="Appearance"
        detail="The dashboard follows its gauge theme"
        options={APPEARANCES}
        {...useSettingControl('appearance')}
      />
      <LinkRow
        icon="color-palette-outline"
        title="Gauge theme"
        detail={theme.name}
        onPress={() => screens.navigate('ThemePicker')}
      />
      <LinkRow icon="map-outline" title="Map regions" onPress={() => screens.navigate('MapRegions')} />
      <SwitchRow
        title="Mirror mode"
        detail="For the windscreen. In full screen, a head-up display"
        {...useSettingControl('mirrored')}
      />
    </Panel>
  );
}
