import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { ConfirmDialog } from '@/components/ui/ConfirmDialog';
import { IconButton } from '@/components/ui/IconButton';
import { Panel } from '@/components/ui/Panel';
import { Row } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { sizeText, type Region } from '@/domain/map/region';
import { explain } from '@/lib/fault';
import { useMapRegions } from './useMapRegions';

export function RegionList(): ReactElement {
  const { bundled, added, addRegion, removeRegion } = useMapRegions();
  const [isAdding, setAdding] = useState(false);
  const [problem, setProblem] = useState<string | null>(null);
  const [doomed, setDoomed] = useState<Region | null>(null);

  async function add(): Promise<void> {
    setProblem(null);
    setAdding(true);
    await addRegion().catch((error: unknown) =>
      setProblem(explain(error, "Couldn't copy that file. Check that the phone has room for it.")),
    );
    setAdding(false);
  }

  function remove({ id, name }: Region): void {
    setProblem(null);
    removeRegion(id).catch(() => setProblem(`Couldn't remove ${name}. Try again.`));
  }

  return (
    <Panel title="On this phone">
      {bundled && (
        <Row icon="map-outline" title={bundled.name} detail={`Built in · ${sizeText(bundled.bytes)}`} />
      )}
      {added.map((region) => (
        <Row key={region.id} icon="map-outline" title={region.name} detail={sizeText(region.bytes)}>
          <IconButton
            icon="trash-outline"
            label={`Remove ${region.name}`}
            onPress={() => setDoomed(region)}
          />
        </Row>
      ))}
      {problem !== null && (
        <StyledText look="label" tone="danger" role="alert">
          {problem}
        </StyledText>
      )}
      <Button label="Add a region" busy={isAdding} onPress={add} />
      {doomed && (
        <ConfirmDialog
          title={`Remove ${doomed.name}?`}
          detail="Its streets leave the map. The file that you added it from stays where it is."
          confirmLabel="Remove region"
          onConfirm={() => remove(doomed)}
          onClose={() => setDoomed(null)}
        />
      )}
    </Panel>
  );
}
