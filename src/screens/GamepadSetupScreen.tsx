import type { ReactElement } from 'react';

import { Page } from '@/components/ui/Page';
import { Panel } from '@/components/ui/Panel';
import { Row, SwitchRow } from '@/components/ui/Row';
import { BindingsPanel } from '@/features/gamepad/BindingsPanel';
import { NoGamepad } from '@/features/gamepad/NoGamepad';
import { useGamepad } from '@/features/gamepad/useGamepad';
import { changeSettings, useSetting } from '@/hooks/useSettings';

export function GamepadSetupScreen(): ReactElement {
  const { gamepadName } = useGamepad();
  const transmission = useSetting('transmission');
  return (
    <Page title="Controller setup">
      {gamepadName === null ? (
        <NoGamepad />
      ) : (
        <Panel>
          <Row icon="game-controller-outline" title={gamepadName} detail="Connected" />
        </Panel>
      )}
      <BindingsPanel />
      <Panel>
        <SwitchRow
          title="Manual mode"
          detail="The buttons shift only while this is on"
          value={transmission === 'manual'}
          onChange={(manual) => changeSettings({ transmission: manual ? 'manual' : 'auto' })}
        />
      </Panel>
    </Page>
  );
}
