import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { Panel } from '@/components/ui/Panel';
import { gap } from '@/theme/tokens';

import { DownloadStatus } from './DownloadStatus';
import { NearbyStreets } from './NearbyStreets';
import { RegionHelp } from './RegionHelp';
import { RegionList } from './RegionList';
import { useDownload } from './useDownload';
import { useHostedCells } from './useMapRegions';

/** A download's progress or failure stays above the lists, in view however far they are scrolled. */
export function RegionManager(): ReactElement {
  const hosted = useHostedCells();
  const download = useDownload({ showsProblem: true });
  return (
    <>
      {(download.progress || download.problem !== null) && (
        <Panel style={styles.status}>
          <DownloadStatus download={download} />
        </Panel>
      )}
      <ScrollView contentContainerStyle={styles.lists}>
        <RegionList hosted={hosted} download={download} />
        {hosted && <NearbyStreets hosted={hosted} download={download} />}
        <RegionHelp hasHost={hosted !== null} />
      </ScrollView>
    </>
  );
}

const styles = StyleSheet.create({
  status: { marginBottom: gap.lg },
  lists: { gap: gap.lg, paddingBottom: gap.xl },
});
