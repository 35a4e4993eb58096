import type { ReactElement } from 'react';
import { Pressable, StyleSheet, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';

import { opacity, size } from '@/theme/tokens';

import { useDoubleTapGuard } from './useDoubleTapGuard';

export interface TouchableProps extends Omit<PressableProps, 'style'> {
  style?: StyleProp<ViewStyle>;
  pressedStyle?: StyleProp<ViewStyle>;
}

/** The base of every control: big enough for a thumb, and visibly pressed. */
export function Touchable({
  style,
  pressedStyle = styles.pressed,
  onPress,
  ...rest
}: TouchableProps): ReactElement {
  const press = useDoubleTapGuard(onPress, rest['aria-label']);
  return (
    <Pressable
      role="button"
      {...rest}
      onPress={press}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && pressedStyle,
        rest.disabled && styles.disabled,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: size.target, minHeight: size.target },
  pressed: { opacity: opacity.pressed },
  disabled: { opacity: opacity.disabled },
});
