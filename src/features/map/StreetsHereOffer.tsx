import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import { Touchable } from '@/components/ui/Touchable';
import { sizeText } from '@/domain/map/region';
import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';

import { DownloadStatus } from './DownloadStatus';
import { useDownload } from './useDownload';
import { choiceHere, useOfferHere } from './useOffers';

const WIDTH = 184;
const ONE_LINE = { numberOfLines: 1, maxFontSizeMultiplier: 1.3, centered: true } as const;

/** On the parked dashboard: the streets that are missing here, or the progress of any download. */
export function StreetsHereOffer(): ReactElement | null {
  const color = useColors();
  const { isParked, offer } = useOfferHere();
  const download = useDownload({ showsProblem: false });
  const card = [styles.card, { backgroundColor: color.card, borderColor: color.accent.base }];
  if (download.progress && (isParked || download.question))
    return (
      <View style={[card, styles.running]}>
        <DownloadStatus download={download} />
      </View>
    );
  if (!offer) return null;
  return (
    <Touchable onPress={() => download.start(choiceHere())} style={card}>
      <StyledText look="label" {...ONE_LINE}>
        Download streets here
      </StyledText>
      <StyledText look="caption" tone="secondary" {...ONE_LINE}>
        {`${offer.isExact ? '' : 'Up to '}${sizeText(offer.bytes)}`}
      </StyledText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: {
    minWidth: WIDTH,
    minHeight: size.button,
    justifyContent: 'center',
    paddingHorizontal: gap.md,
    borderWidth: size.line,
    borderRadius: corner.card,
  },
  running: { paddingRight: 0 },
});
