import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { IconName } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { Touchable } from '@/components/ui/Touchable';
import type { Place } from '@/domain/guidance/routingProvider';
import { splitLabel } from '@/domain/guidance/search/label';

interface Props {
  place: Place;
  /** For a place that the driver knows, which is kept to two lines. A result needs all of its label. */
  icon?: IconName;
  onPress?: () => void;
  /** Stands at the end of the row, as a part of it. */
  children?: ReactNode;
  /** Stands beside the row, and takes its own taps. */
  button?: ReactNode;
}

/** A place's name, over what it is and where. */
export function PlaceRow({ place: { label, kind }, icon, onPress, children, button }: Props): ReactElement {
  const { title, detail } = splitLabel(label);
  const about = [kind !== title && kind, detail].filter(Boolean).join(' · ');
  const row = (
    <Row brief={icon !== undefined} icon={icon} title={title} detail={about || undefined}>
      {children}
    </Row>
  );
  return (
    <View style={styles.line}>
      <View style={styles.place}>{onPress ? <Touchable onPress={onPress}>{row}</Touchable> : row}</View>
      {button}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center' },
  place: { flex: 1 },
});
