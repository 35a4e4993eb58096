import type { ReactElement } from 'react';

import { Icon } from '@/components/ui/Icon';
import { Panel } from '@/components/ui/Panel';
import { LinkRow } from '@/components/ui/Row';
import type { LatLng } from '@/domain/geo/geo';
import { sizeText } from '@/domain/map/region';
import { useColors } from '@/hooks/useColors';

import { DownloadStatus } from './DownloadStatus';
import { useDownload } from './useDownload';
import { useOfferAlong } from './useOffers';

/** Offers the streets that a route or a trip lacks. Nothing shows where it lacks none, or the host has none. */
export function RouteStreetsOffer({ line }: { line: readonly LatLng[] }): ReactElement | null {
  const color = useColors();
  const { bytes, choose } = useOfferAlong(line);
  const download = useDownload({ showsProblem: true });
  if (bytes === 0 && download.problem === null && download.question === null) return null;
  return (
    <Panel>
      {bytes !== 0 && !download.progress && (
        <LinkRow
          icon="map-outline"
          title="Download streets on this route"
          detail={bytes === null ? undefined : sizeText(bytes)}
          onPress={() => download.start(choose)}
        >
          <Icon name="download-outline" color={color.accent.base} />
        </LinkRow>
      )}
      <DownloadStatus download={download} />
    </Panel>
  );
}
