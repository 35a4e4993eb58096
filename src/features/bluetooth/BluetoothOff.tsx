import type { ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Panel } from '@/components/ui/Panel';
import { useBluetoothSettings } from './useBluetooth';

const BY_HAND = "Turn it on in the phone's settings.";

export function BluetoothOff(): ReactElement {
  const open = useBluetoothSettings(BY_HAND);
  return (
    <Panel>
      <Notice problem icon="bluetooth-outline" title="Bluetooth is off" detail={BY_HAND}>
        {open && <Button label="Turn on Bluetooth" onPress={open} />}
      </Notice>
    </Panel>
  );
}
