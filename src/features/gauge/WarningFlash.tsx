import { useEffect, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Animated, {
  cancelAnimation,
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withRepeat,
  withTiming,
} from 'react-native-reanimated';

import { useIsInView } from '@/hooks/useInView';
import { useReadoutInView } from '@/hooks/useReadout';

/** About one flash a second, well under the three that can set off a seizure. */
const FADE_MS = 450;
const DIMMEST = 0.25;

function Flashing({ children }: { children: ReactNode }): ReactElement {
  const isSteady = useReducedMotion();
  const glow = useSharedValue(1);
  useEffect(() => {
    if (isSteady) return;
    glow.set(withRepeat(withTiming(DIMMEST, { duration: FADE_MS }), -1, true));
    return () => cancelAnimation(glow);
  }, [glow, isSteady]);
  const pulsing = useAnimatedStyle(() => ({ opacity: glow.get() }));

  return (
    <Animated.View testID="warning-flash" style={[StyleSheet.absoluteFill, pulsing]}>
      {children}
    </Animated.View>
  );
}

/** Shows its red above the limit: pulsing, or steady for a driver who has asked for less motion. */
export function WarningFlash({ children }: { children: ReactNode }): ReactElement | null {
  const isInView = useIsInView();
  const isOver = useReadoutInView((readout) => readout.overLimit);
  return isOver && isInView ? <Flashing>{children}</Flashing> : null;
}
