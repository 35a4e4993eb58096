import { memo, useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { IconButton } from '@/components/ui/IconButton';
import { StyledText } from '@/components/ui/StyledText';
import type { Maneuver } from '@/domain/guidance/route/route';
import { useSetting, useSettingControl } from '@/hooks/useSettings';
import { color, corner, gap, size, textStyle } from '@/theme/tokens';

import { bannerView } from './bannerView';
import { LaneStrip } from './LaneStrip';
import { maneuverShape } from './maneuverShape';
import { ShapeIcon } from './ShapeIcon';
import { useGuidance, useGuidanceControls } from './useGuidance';

const BannerButtons = memo(function BannerButtons(): ReactElement {
  const { endGuidance } = useGuidanceControls();
  const { value: isMuted, onChange: setMuted } = useSettingControl('voiceMuted');
  return (
    <>
      <IconButton
        night
        icon={isMuted ? 'volume-mute-outline' : 'chatbubble-ellipses-outline'}
        label={isMuted ? 'Unmute voice' : 'Mute voice'}
        onPress={() => setMuted(!isMuted)}
      />
      <IconButton night icon="close" label="End guidance" onPress={endGuidance} />
    </>
  );
});

const ROOMY_WIDTH = 330;
const FEW_LANES = 3;
const ROOMY_WINDOW_HEIGHT = { portrait: 700, landscape: 360 };
const AIRY_WINDOW_HEIGHT = 780;
/** Any larger, and the banner would crowd out the speed. */
const MAX_FONT_SCALE = 1.2;

const Sign = memo(function Sign({
  maneuver,
  side,
}: {
  maneuver: Maneuver | null;
  side: number;
}): ReactElement {
  if (!maneuver) return <Icon name="warning-outline" color={color.caution.base} size={side} />;
  return <ShapeIcon shape={maneuverShape(maneuver)} size={side} />;
});

export function GuidanceBanner(): ReactElement | null {
  const unit = useSetting('unit');
  const view = useGuidance((guidance) => bannerView(guidance, unit, Date.now()));
  const screen = useWindowDimensions();
  const [width, setWidth] = useState(ROOMY_WIDTH);
  if (!view) return null;

  const { maneuver, headline, instruction, showsLanes, then, remaining } = view;
  const fontScale = Math.min(screen.fontScale, MAX_FONT_SCALE);
  const tallEnough = ROOMY_WINDOW_HEIGHT[screen.height < screen.width ? 'landscape' : 'portrait'];
  const isRoomy = width >= ROOMY_WIDTH * fontScale && screen.height >= tallEnough;
  const isAiry = isRoomy && screen.height >= AIRY_WINDOW_HEIGHT;
  const [distanceLook, alertLook] = isRoomy
    ? (['display', 'title'] as const)
    : (['title', 'action'] as const);
  const look = isRoomy ? 'body' : 'label';
  const text = { numberOfLines: 1, maxFontSizeMultiplier: MAX_FONT_SCALE };
  const small = { ...text, look: isRoomy ? 'label' : 'caption', tone: 'nightQuiet' } as const;
  const isFooterFull = showsLanes && then !== null && (!isRoomy || (maneuver?.lanes.length ?? 0) > FEW_LANES);
  // Two lines are kept for the instruction, so that the gauge below never changes size.
  const instructionHeight = 2 * textStyle[look].lineHeight * fontScale;

  return (
    <View
      role="region"
      aria-label="Guidance"
      testID="guidance"
      style={styles.banner}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      <View style={[styles.main, isRoomy && styles.roomyMain, isAiry && styles.airyMain]}>
        <Sign maneuver={maneuver} side={isRoomy ? size.row : size.target} />
        <View style={styles.fill}>
          <View style={styles.top}>
            <StyledText {...text} look={maneuver ? distanceLook : alertLook} tone="night" style={styles.fill}>
              {headline}
            </StyledText>
            <BannerButtons />
          </View>
          <StyledText
            {...text}
            look={look}
            tone="night"
            numberOfLines={2}
            style={[
              styles.instruction,
              { minHeight: instructionHeight, marginTop: isRoomy ? -gap.xs : -gap.md },
            ]}
          >
            {instruction}
          </StyledText>
        </View>
      </View>
      <View style={[styles.footer, isRoomy && styles.roomyFooter, isAiry && styles.airyFooter]}>
        {showsLanes && maneuver && (
          <LaneStrip maneuver={maneuver} side={isRoomy ? gap.gutter : size.iconSmall} />
        )}
        {then !== null && (
          <StyledText {...small} tone="night">
            {then}
          </StyledText>
        )}
        {!isFooterFull && (
          <StyledText {...small} style={styles.remaining}>
            {remaining}
          </StyledText>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  banner: { borderRadius: corner.card, backgroundColor: color.night.nested, overflow: 'hidden' },
  main: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: gap.md,
    paddingLeft: gap.md,
  },
  roomyMain: { paddingBottom: gap.xs },
  airyMain: { paddingTop: gap.xs, paddingBottom: gap.sm },
  fill: { flex: 1 },
  top: { flexDirection: 'row', alignItems: 'center' },
  instruction: { paddingRight: gap.sm, pointerEvents: 'none' },
  footer: {
    minHeight: size.iconSmall + 2 * size.line,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: gap.sm,
    paddingHorizontal: gap.md,
    borderTopWidth: size.line,
    borderTopColor: color.night.line,
  },
  roomyFooter: { minHeight: gap.xl },
  airyFooter: { minHeight: gap.xxl },
  remaining: { flex: 1, textAlign: 'right' },
});
