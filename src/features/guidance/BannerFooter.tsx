import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import { instructionFor } from '@/domain/guidance/language/instruction';
import { PHRASEBOOKS } from '@/domain/guidance/language/languages';
import type { Maneuver } from '@/domain/guidance/route/route';
import { useColors } from '@/hooks/useColors';
import { gap, size } from '@/theme/tokens';

import { BANNER_LINE } from './bannerLayout';
import { remainingView } from './bannerView';
import { LaneStrip } from './LaneStrip';
import { maneuverShape } from './maneuverShape';
import { ShapeIcon } from './ShapeIcon';
import { useGuidance, useLanguage } from './useGuidance';

interface Props {
  /** The maneuver whose lanes to show, in place of the journey. */
  lanesOf: Maneuver | null;
  then: Maneuver | null;
  height: number;
  width: number;
}

const QUIET = { ...BANNER_LINE, look: 'caption', tone: 'secondary' } as const;
const PLAIN = { ...BANNER_LINE, look: 'label' } as const;
/** Lanes don't shrink below this to make room for the turn after. */
const READABLE_LANE = size.badge;
const THEN_WIDTH = 2 * size.target;

function Then({ maneuver }: { maneuver: Maneuver }): ReactElement {
  const language = useLanguage();
  return (
    <View style={styles.inline}>
      <StyledText {...PLAIN}>{PHRASEBOOKS[language].then}</StyledText>
      <View accessible role="img" aria-label={instructionFor(maneuver, language)}>
        <ShapeIcon shape={maneuverShape(maneuver)} size={gap.xxl} />
      </View>
    </View>
  );
}

function JourneyLeft({ showsArrival }: { showsArrival: boolean }): ReactElement {
  const color = useColors();
  const language = useLanguage();
  const destination = useGuidance(({ route }) => route?.destLabel.split(',')[0]);
  const remaining = useGuidance((guidance, wording) => remainingView(guidance, wording, Date.now()));
  return (
    <>
      <View style={styles.fill}>
        <View style={styles.inline}>
          <Icon name="flag" color={color.text.secondary} size={gap.md} />
          <StyledText {...(remaining ? QUIET : PLAIN)} style={styles.fill}>
            {destination}
          </StyledText>
        </View>
        {remaining && <StyledText {...PLAIN}>{remaining.way}</StyledText>}
      </View>
      {remaining && showsArrival && (
        <View style={styles.arrival}>
          <StyledText {...QUIET}>{PHRASEBOOKS[language].arrivalTime}</StyledText>
          <StyledText {...PLAIN}>{remaining.arrival}</StyledText>
        </View>
      )}
    </>
  );
}

/** Where the journey leads and when it ends, until lanes or a second turn need the room. */
export const BannerFooter = memo(function BannerFooter({
  lanesOf,
  then,
  height,
  width,
}: Props): ReactElement {
  const color = useColors();
  const lanes = lanesOf?.lanes.length ?? 0;
  const room = width - 2 * gap.md;
  const showsThen = then !== null && lanes * READABLE_LANE + THEN_WIDTH <= room;
  const laneSide = Math.min(height - gap.xs, (room - (showsThen ? THEN_WIDTH : 0)) / lanes);
  return (
    <View style={[styles.footer, { height, borderTopColor: color.border }]}>
      {lanesOf ? <LaneStrip maneuver={lanesOf} side={laneSide} /> : <JourneyLeft showsArrival={!showsThen} />}
      {showsThen && <Then maneuver={then} />}
    </View>
  );
});

const styles = StyleSheet.create({
  footer: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: gap.sm,
    paddingHorizontal: gap.md,
    borderTopWidth: size.line,
  },
  fill: { flex: 1 },
  inline: { flexDirection: 'row', alignItems: 'center', gap: gap.xs },
  arrival: { alignItems: 'flex-end' },
});
