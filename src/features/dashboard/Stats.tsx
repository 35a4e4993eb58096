import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/ui/IconButton';
import { Touchable } from '@/components/ui/Touchable';
import { useTripMetres } from '@/features/trips/useTrip';
import { useReadoutInView } from '@/hooks/useReadout';
import { useSetting } from '@/hooks/useSettings';
import { distanceText } from '@/lib/format';
import { color, corner, size } from '@/theme/tokens';

import { Stat } from './Stat';
import { statsLayout } from './statsView';
import { useGearbox } from './useGearbox';

function Gear({ width }: { width: number }): ReactElement {
  const { isManual, toggleManual } = useGearbox();
  const gear = useReadoutInView((readout) => String(readout.gear ?? 'D'));
  return (
    <Touchable
      aria-label={isManual ? `Gear ${gear} Manual. Switch to auto` : `Gear ${gear} Auto. Switch to manual`}
      onPress={toggleManual}
    >
      <Stat testID="gear" value={gear} caption={isManual ? 'Manual' : 'Gear · Auto'} width={width} />
    </Touchable>
  );
}

function Trip({ width }: { width: number }): ReactElement {
  const distance = distanceText(useTripMetres(), useSetting('unit'));
  return <Stat testID="trip-distance" value={distance} caption="Trip" width={width} />;
}

function Odometer({ width }: { width: number }): ReactElement {
  const distance = distanceText(useSetting('odoMeters'), useSetting('unit'));
  return <Stat testID="odo" value={distance} caption="ODO" width={width} />;
}

/** The three chips. In manual, the gear's chip grows a shift button on either side. */
export function Stats({ width, isTight }: { width: number; isTight: boolean }): ReactElement {
  const { isManual, shift } = useGearbox();
  const { spacing, paddleWidth, gearWidth, distanceWidth } = statsLayout(width, isManual);
  const paddle = [styles.paddle, { width: paddleWidth }];
  return (
    <View style={[styles.row, { gap: spacing, minHeight: isTight ? size.target : size.row }]}>
      <View style={[styles.chip, styles.row]}>
        {isManual && (
          <IconButton night icon="remove" label="Shift down" style={paddle} onPress={() => shift('down')} />
        )}
        <Gear width={gearWidth} />
        {isManual && (
          <IconButton night icon="add" label="Shift up" style={paddle} onPress={() => shift('up')} />
        )}
      </View>
      <View accessible style={styles.chip}>
        <Trip width={distanceWidth} />
      </View>
      <View accessible style={styles.chip}>
        <Odometer width={distanceWidth} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row' },
  chip: { borderRadius: corner.card, backgroundColor: color.night.nested },
  paddle: { borderRadius: corner.card, backgroundColor: color.night.line },
});
