import type { ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { Panel } from '@/components/ui/Panel';
import { LinkRow } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { useSystemSettings } from '@/hooks/useSystemSettings';
import { useAdapterScan } from './useAdapterScan';
import { useObdControls } from './useObd';

export function ScanPanel(): ReactElement {
  const { connectAdapter } = useObdControls();
  const openSystemSettings = useSystemSettings();
  const { stage, found, problem, start } = useAdapterScan();
  const foundNothing = stage === 'done' && found.length === 0 && problem === null;
  return (
    <Panel title="Find your adapter">
      <StyledText look="label" tone="secondary">
        {"Plug it into the car's OBD port and turn the ignition on. Don't pair it in the phone's settings."}
      </StyledText>
      <Button
        label={stage === 'running' ? 'Scanning' : 'Scan for adapters'}
        busy={stage === 'running'}
        onPress={start}
      />
      {foundNothing && (
        <StyledText look="label" role="alert">
          No adapter found. Check that its light is on and that no other app is using it.
        </StyledText>
      )}
      {problem && (
        <StyledText look="label" tone="danger" role="alert">
          {problem.message}
        </StyledText>
      )}
      {problem?.needsSettings && <Button kind="quiet" label="Open settings" onPress={openSystemSettings} />}
      {found.map((adapter) => (
        <LinkRow
          key={adapter.id}
          icon="bluetooth-outline"
          title={adapter.name}
          detail="Tap to connect"
          onPress={() => connectAdapter(adapter)}
        />
      ))}
    </Panel>
  );
}
