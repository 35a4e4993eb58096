import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { EdgeInsets } from 'react-native-safe-area-context';

import { StorageNotice } from '@/components/StorageNotice';
import { IconButton } from '@/components/ui/IconButton';
import { Touchable } from '@/components/ui/Touchable';
import { RecordingTag } from '@/features/diagnostics/RecordingTag';
import type { GaugeLook } from '@/features/gauge/gaugeTheme';
import { BAND } from '@/features/gauge/geometry';
import { GearWindow } from '@/features/gauge/parts/GearWindow';
import { Zoom } from '@/features/gauge/parts/zoom';
import { RoadLimitSign } from '@/features/gauge/RoadLimitSign';
import { headUp } from '@/features/gauge/themes/headUp';
import { useRpmMeter } from '@/features/gauge/useMeters';
import { WarningFlash } from '@/features/gauge/WarningFlash';
import { NextTurn } from '@/features/guidance/NextTurn';
import { ResumeCard } from '@/features/guidance/ResumeCard';
import { useGuidanceControls, useIsGuiding } from '@/features/guidance/useGuidance';
import { LocationHint } from '@/features/location/LocationHint';
import { useBackAction } from '@/hooks/useBackAction';
import { useReadoutInView } from '@/hooks/useReadout';
import { useSetting } from '@/hooks/useSettings';
import { corner, gap, size } from '@/theme/tokens';

import type { ScreenRoom } from '../dashboardLayout';
import { DashboardToast } from '../DashboardToast';
import { Ground } from '../Ground';
import { SignalStatus, SimulationTag } from '../StatusLine';
import { BigSpeed } from './BigSpeed';
import { fullScreenLayout } from './fullScreenLayout';
import { leaveFullScreen } from './fullScreenSetting';
import { LeaveHint } from './Hints';

/** The width of the next turn for its height, where it stands beside the speed. */
const TURN_ASPECT = 3.7;

function Revs({ look: { RevBand }, width, height }: ScreenRoom & { look: GaugeLook }): ReactElement {
  const zoom = height / BAND;
  return (
    <View style={{ width, height }}>
      <Zoom value={zoom}>
        <RevBand rpm={useRpmMeter()} box={{ x: 0, y: 0, width: width / zoom, height: BAND }} />
      </Zoom>
    </View>
  );
}

/** It shows only while it explains a speed that is missing or doubtful. */
function WeakSignal(): ReactElement | null {
  const isWeak = useReadoutInView(
    ({ source, gpsQuality }) => source === 'gps' && ['poor', 'none'].includes(gpsQuality),
  );
  return isWeak ? <SignalStatus /> : null;
}

function Exit(): ReactElement {
  useBackAction(leaveFullScreen);
  return <Touchable aria-label="Show controls" onPress={leaveFullScreen} style={StyleSheet.absoluteFill} />;
}

interface Props {
  look: GaugeLook;
  room: ScreenRoom;
  insets: EdgeInsets;
}

/** The speed, revs, gear, limit, next turn and warnings alone. With the head-up look, it is the head-up display. */
export function FullScreen({ look, room, insets }: Props): ReactElement {
  const isChosen = useSetting('fullScreen');
  const isGuiding = useIsGuiding();
  const { endGuidance } = useGuidanceControls();
  const isHeadUp = look === headUp;
  const { isWide, margin, revsHeight, turnHeight, dialSide, unitHeight } = fullScreenLayout(room);
  const { text, danger } = look.colors;

  const turn = <NextTurn size={turnHeight} />;
  const dial = { width: dialSide, height: dialSide };
  const beside = isWide && isGuiding && { width: TURN_ASPECT * turnHeight };
  return (
    <Ground look={look} insets={insets}>
      <WarningFlash>
        <View
          style={[
            styles.flash,
            { borderColor: danger.base },
            !isHeadUp && { backgroundColor: `${danger.base}33` },
          ]}
        />
      </WarningFlash>
      {isChosen && <Exit />}
      <View
        style={[styles.fill, styles.letsThrough, { padding: margin, paddingBottom: gap.xs, gap: margin / 2 }]}
      >
        <StorageNotice />
        <LocationHint />
        {!isGuiding && !isHeadUp && <ResumeCard />}
        <View style={[styles.fill, styles.untouchable, { gap: margin }]}>
          {!isWide && turn}
          <View style={styles.revs}>
            <Revs look={look} width={room.width - 2 * margin} height={revsHeight} />
            <DashboardToast edge="top" />
          </View>
          <View style={[styles.fill, isWide && styles.row, { gap: margin }]}>
            {/* As wide as the gear, so that the speed is in the middle. */}
            {isWide && !isGuiding && <View style={{ width: dialSide }} />}
            <BigSpeed look={look} unitHeight={unitHeight} />
            <View style={[styles.side, beside]}>
              {isWide && turn}
              <View style={[styles.row, styles.dials]}>
                {/* A route keeps the sign's place, so that nothing moves where the limit is unknown. */}
                {isGuiding && (
                  <View style={dial}>
                    <RoadLimitSign side={dialSide} isHollow={isHeadUp} />
                  </View>
                )}
                <View style={dial}>
                  <GearWindow box={{ x: 0, y: 0, ...dial }} ink={text.main} />
                </View>
              </View>
            </View>
          </View>
        </View>
        <View style={[styles.row, styles.tags, styles.untouchable]}>
          <WeakSignal />
          <SimulationTag />
          {!isHeadUp && <RecordingTag />}
          {isChosen && <LeaveHint />}
        </View>
      </View>
      {/* A window too small for the controls has no other way to end it. */}
      {!isChosen && isGuiding && (
        <IconButton icon="close" label="End guidance" onPress={endGuidance} style={styles.corner} />
      )}
    </Ground>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  row: { flexDirection: 'row' },
  letsThrough: { pointerEvents: 'box-none' },
  untouchable: { pointerEvents: 'none' },
  flash: { flex: 1, borderWidth: gap.xs, borderRadius: corner.dashboard },
  // Its toast lies over what follows.
  revs: { zIndex: 1 },
  side: { justifyContent: 'space-evenly' },
  dials: { justifyContent: 'space-evenly' },
  corner: { position: 'absolute', right: 0, bottom: 0 },
  tags: { height: size.icon, alignItems: 'center', justifyContent: 'center', gap: gap.md },
});
