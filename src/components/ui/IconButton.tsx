import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { color, corner } from '@/theme/tokens';

import { Icon, type IconName } from './Icon';
import { Touchable, type TouchableProps } from './Touchable';

interface Props extends Omit<TouchableProps, 'children'> {
  icon: IconName;
  label: string;
  night?: boolean;
}

export function IconButton({ icon, label, night = false, style, ...rest }: Props): ReactElement {
  return (
    <Touchable {...rest} aria-label={label} style={[styles.button, night && styles.night, style]}>
      <Icon name={icon} color={night ? color.night.icon : color.text.main} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: { alignItems: 'center', justifyContent: 'center', borderRadius: corner.round },
  night: { backgroundColor: color.night.nested },
});
