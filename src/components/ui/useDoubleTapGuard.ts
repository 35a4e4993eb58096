import { useId } from 'react';
import type { GestureResponderEvent, PressableProps } from 'react-native';

import { isSecondTap } from './secondTap';

let lastPressed: string | null = null;

/**
 * Drops the second half of a double tap where the first has put another control under the finger, such as
 * "Start trip" after "End demo". A control that stays what it is, such as a shift button, takes every tap.
 */
export function useDoubleTapGuard(
  onPress: PressableProps['onPress'],
  label = '',
): (event?: GestureResponderEvent) => void {
  const control = useId() + label;
  return (event) => {
    if (event && isSecondTap(event) && control !== lastPressed) return;
    lastPressed = control;
    onPress?.(event as GestureResponderEvent);
  };
}
