import { useEffect, type ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/Button';
import { Panel } from '@/components/ui/Panel';
import { Row } from '@/components/ui/Row';
import { ACTION_NAME, type GamepadAction } from '@/domain/gamepad/bindings';
import { buttonName } from '@/domain/gamepad/buttons';
import { captureButton, clearBindings, useGamepad } from './useGamepad';

const ACTIONS = Object.keys(ACTION_NAME) as GamepadAction[];

function BindingRow({ action }: { action: GamepadAction }): ReactElement {
  const { bindings, capturing } = useGamepad();
  const binding = bindings.find((item) => item.action === action);
  const firstUnbound = ACTIONS.find((each) => bindings.every((item) => item.action !== each));
  const name = ACTION_NAME[action];
  return (
    <View aria-live="polite" testID={action}>
      {capturing === action ? (
        <Row title={`Press a button for ${name}`} detail="Waiting up to 10 s">
          <Button kind="quiet" label="Cancel" onPress={() => captureButton(null)} />
        </Row>
      ) : (
        <Row title={name} detail={binding ? buttonName(binding.keyCode) : 'No button yet'}>
          <Button
            kind={action === firstUnbound ? 'main' : 'quiet'}
            label="Bind"
            aria-label={`Bind ${name}`}
            onPress={() => captureButton(action)}
          />
        </Row>
      )}
    </View>
  );
}

export function BindingsPanel(): ReactElement {
  const { bindings } = useGamepad();
  useEffect(() => () => captureButton(null), []);
  return (
    <Panel title="Shift buttons">
      {ACTIONS.map((action) => (
        <BindingRow key={action} action={action} />
      ))}
      <Button kind="quiet" label="Clear" disabled={bindings.length === 0} onPress={clearBindings} />
    </Panel>
  );
}
