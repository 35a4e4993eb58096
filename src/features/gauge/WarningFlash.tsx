import { useEffect, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Animated, {
  cancelAnimation,
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withRepeat,
  withTiming,
} from 'react-native-reanimated';
import { Path } from 'react-native-svg';

import { useIsInView } from '@/hooks/useInView';
import { useReadoutInView } from '@/hooks/useReadout';
import { color } from '@/theme/tokens';

import { Art } from './parts/Art';

/** About one flash a second, well under the three that can set off a seizure. */
const FADE_MS = 450;
const DIMMEST = 0.25;

function RedWash({ outline }: { outline: string }): ReactElement {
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
      <Art>
        <Path
          d={outline}
          fill={color.danger.base}
          fillOpacity={0.2}
          stroke={color.danger.base}
          strokeWidth={6}
          strokeLinejoin="round"
        />
      </Art>
    </Animated.View>
  );
}

/** Washes the gauge in red above the limit: pulsing, or steady for a driver who has asked for less motion. */
export function WarningFlash({ outline }: { outline: string }): ReactElement | null {
  const isInView = useIsInView();
  const isOver = useReadoutInView((readout) => readout.overLimit);
  return isOver && isInView ? <RedWash outline={outline} /> : null;
}
