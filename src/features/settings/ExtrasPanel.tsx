import type { ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { LinkRow } from '@/components/ui/Row';
import { useScreens } from '@/hooks/useScreens';

export function ExtrasPanel(): ReactElement {
  const screens = useScreens();
  return (
    <Panel title="Extras">
      <LinkRow
        icon="game-controller-outline"
        title="Controller setup"
        onPress={() => screens.navigate('GamepadSetup')}
      />
      <LinkRow icon="bluetooth-outline" title="OBD setup" onPress={() => screens.navigate('ObdSetup')} />
      <LinkRow icon="bag-outline" title="Store" onPress={() => screens.navigate('Shop')} />
    </Panel>
  );
}
