import type { ReactElement } from 'react';

import { Panel } from '@/components/ui/Panel';
import { StyledText } from '@/components/ui/StyledText';

export function RegionHelp(): ReactElement {
  return (
    <Panel title="What a region is">
      <StyledText look="label" tone="secondary">
        A region is one .pmtiles file with the streets of a town or a whole country. The map needs no
        connection, and picks the region that you are driving in.
      </StyledText>
      <StyledText look="label" tone="secondary">
        To get one, cut your area from the free Protomaps basemap on a computer with the pmtiles tool, save
        the file on this phone, and add it here.
      </StyledText>
      <StyledText look="label" tone="secondary">
        Outside every region, the map still shows your route, its turns and where you have just driven.
      </StyledText>
      <StyledText look="caption" tone="secondary">
        Map data © OpenStreetMap contributors, ODbL
      </StyledText>
    </Panel>
  );
}
