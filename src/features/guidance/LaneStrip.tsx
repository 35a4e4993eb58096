import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Maneuver } from '@/domain/guidance/route/route';
import { color, size } from '@/theme/tokens';

import { arrowShape } from './maneuverShape';
import { ShapeIcon } from './ShapeIcon';

interface Props {
  maneuver: Maneuver;
  side: number;
}

export const LaneStrip = memo(function LaneStrip({ maneuver, side }: Props): ReactElement {
  const { lanes, drivingSide } = maneuver;
  const usable = lanes.flatMap((lane, index) => (lane.usable ? [index + 1] : []));
  return (
    <View
      accessible
      role="img"
      aria-label={`Use lane ${usable.join(' or ')} of ${lanes.length}, from the left`}
      style={styles.lanes}
    >
      {lanes.map(({ turn, usable }, index) => (
        <View key={index} style={[styles.lane, usable && styles.usable]}>
          <ShapeIcon shape={arrowShape(turn, drivingSide)} size={side} dimmed={!usable} />
        </View>
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  lanes: { flexDirection: 'row', gap: size.line * 2 },
  lane: { borderBottomWidth: size.line, borderBottomColor: 'transparent' },
  usable: { borderBottomColor: color.night.quiet },
});
