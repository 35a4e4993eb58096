import type { ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { Row } from '@/components/ui/Row';
import { BluetoothOff } from '@/features/bluetooth/BluetoothOff';
import { useBluetooth } from '@/features/bluetooth/useBluetooth';

/** Only here is Bluetooth looked at, so a driver whose controller works is never asked for the permission. */
export function NoGamepad(): ReactElement {
  if (useBluetooth() === 'off') return <BluetoothOff />;
  return (
    <Panel>
      <Row
        icon="game-controller-outline"
        title="No controller connected"
        detail="Pair one in the phone's Bluetooth settings, then press any of its buttons."
      />
    </Panel>
  );
}
