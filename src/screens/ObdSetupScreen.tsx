import type { ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Page } from '@/components/ui/Page';
import { Placeholder } from '@/components/ui/Placeholder';
import { StyledText } from '@/components/ui/StyledText';
import { BluetoothOff } from '@/features/bluetooth/BluetoothOff';
import { useBluetooth } from '@/features/bluetooth/useBluetooth';
import { AdapterPanel } from '@/features/obd/AdapterPanel';
import { ScanPanel } from '@/features/obd/ScanPanel';
import { StandInPanel } from '@/features/obd/StandInPanel';
import { useObd, useObdControls } from '@/features/obd/useObd';
import { useSystemSettings } from '@/hooks/useSystemSettings';

export function ObdSetupScreen(): ReactElement {
  const { standIn } = useObdControls();
  const openSystemSettings = useSystemSettings();
  const bluetooth = useBluetooth();
  const adapter = useObd('adapter');
  return (
    <Page title="OBD setup">
      <StyledText look="label" tone="secondary">
        An ELM327 adapter gives the real speed and RPM. Only Bluetooth LE adapters can work, not Bluetooth
        Classic or Wi-Fi ones.
      </StyledText>
      {bluetooth === 'off' && <BluetoothOff />}
      {bluetooth === 'denied' && (
        <Notice problem icon="bluetooth-outline" title="Bluetooth is blocked" detail="Allow it for this app.">
          <Button label="Open settings" onPress={openSystemSettings} />
        </Notice>
      )}
      {bluetooth === 'unsupported' && (
        <Notice
          problem
          icon="bluetooth-outline"
          title="This phone has no Bluetooth LE"
          detail="GPS works without it."
        />
      )}
      {adapter !== null && <AdapterPanel adapter={adapter} hasBluetooth={bluetooth === 'on'} />}
      {adapter === null && bluetooth === 'on' && <ScanPanel />}
      {adapter === null && bluetooth === 'unknown' && <Placeholder label="Checking Bluetooth" />}
      {standIn && <StandInPanel controls={standIn} />}
    </Page>
  );
}
