import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { Sheet } from '@/components/ui/Sheet';
import { StyledText } from '@/components/ui/StyledText';
import { sizeText } from '@/domain/map/region';
import { useColors } from '@/hooks/useColors';
import { numberText } from '@/lib/format';
import type { DownloadProgress } from '@/store/mapSlice';
import { corner, gap } from '@/theme/tokens';

import type { MobileDataQuestion, StreetsDownload } from './useDownload';

function ProgressBar({ totalBytes, doneBytes }: DownloadProgress): ReactElement {
  const color = useColors();
  const percent = Math.floor((100 * doneBytes) / Math.max(1, totalBytes));
  return (
    <View
      accessible
      role="progressbar"
      aria-label="Downloading streets"
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={styles.progress}
    >
      <StyledText look="label" numberOfLines={1} maxFontSizeMultiplier={1.3}>
        {totalBytes === 0 ? 'Connecting' : `${numberText(percent)}% of ${sizeText(totalBytes)}`}
      </StyledText>
      <View style={[styles.track, { backgroundColor: color.fieldPressed }]}>
        <View style={[styles.track, { width: `${percent}%`, backgroundColor: color.accent.base }]} />
      </View>
    </View>
  );
}

function MobileDataSheet({ bytes, answer }: MobileDataQuestion): ReactElement {
  return (
    <Sheet title="Use mobile data?" onClose={() => answer(false)}>
      <StyledText look="label" tone="secondary">
        {`These streets are ${sizeText(bytes)}, and this connection may cost you money.`}
      </StyledText>
      <Button label={`Download ${sizeText(bytes)}`} onPress={() => answer(true)} />
      <Button kind="quiet" label="Not now" onPress={() => answer(false)} />
    </Sheet>
  );
}

/** A download's progress with a way to cancel it, its question about mobile data, and its failure. */
export function DownloadStatus({ download }: { download: StreetsDownload }): ReactElement {
  const { progress, question, problem, cancel } = download;
  return (
    <>
      {progress && (
        <View style={styles.row}>
          <ProgressBar {...progress} />
          <IconButton icon="close" label="Cancel download" onPress={cancel} />
        </View>
      )}
      {question && <MobileDataSheet {...question} />}
      {problem !== null && (
        <StyledText look="label" tone="danger" role="alert">
          {problem}
        </StyledText>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: gap.xs },
  progress: { flex: 1, gap: gap.xs },
  track: { height: gap.xs, borderRadius: corner.round },
});
