import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { Panel } from '@/components/ui/Panel';
import { Row } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { distinctName, sizeText } from '@/domain/map/region';
import { useSetting } from '@/hooks/useSettings';
import { distanceText } from '@/lib/format';

import type { StreetsDownload } from './useDownload';
import type { HostedCells } from './useMapRegions';

function whyNone({ near, isLocated }: HostedCells): string {
  if (!isLocated) return 'The streets near you are listed once the phone knows where it is.';
  return near
    ? 'There are no more streets to download near you.'
    : 'Check for updates to see what is near you.';
}

export function NearbyStreets({
  hosted,
  download,
}: {
  hosted: HostedCells;
  download: StreetsDownload;
}): ReactElement {
  const unit = useSetting('unit');
  const [isChecked, setChecked] = useState(false);
  const near = hosted.near ?? [];
  const cells = near.map(({ cell }) => cell);
  const isBusy = download.progress !== null;
  return (
    <Panel title="Near you">
      {near.map(({ cell, awayM }) => {
        const name = distinctName(cell, cells);
        const where = awayM === 0 ? 'You are here' : `${distanceText(awayM, unit)} away`;
        return (
          <Row
            key={cell.sha256}
            icon="map-outline"
            title={name}
            detail={`${where} · ${sizeText(cell.bytes)}`}
          >
            <IconButton
              icon="download-outline"
              label={`Download ${name}`}
              disabled={isBusy}
              onPress={() => download.start(hosted.choiceOf(cell))}
            />
          </Row>
        );
      })}
      {near.length === 0 && (
        <StyledText look="label" tone="secondary">
          {whyNone(hosted)}
        </StyledText>
      )}
      <Button
        kind="quiet"
        label="Check for updates"
        disabled={isBusy}
        onPress={() => void download.refresh().then(setChecked)}
      />
      {isChecked && (
        <StyledText look="label" tone="secondary" role="status">
          Checked just now. Any region with newer streets has an update button.
        </StyledText>
      )}
    </Panel>
  );
}
