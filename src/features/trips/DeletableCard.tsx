import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { Icon } from '@/components/ui/Icon';
import { Panel } from '@/components/ui/Panel';
import { Touchable } from '@/components/ui/Touchable';
import { useColors } from '@/hooks/useColors';
import { corner, duration, gap, size } from '@/theme/tokens';

const REACH = size.mainAction;
const ACTIONS = [{ name: 'delete', label: 'Delete' }];

interface Props {
  onPress: () => void;
  onDelete: () => void;
  children: ReactNode;
}

/**
 * A card to tap, or to swipe left for deletion, which screen readers offer as an action. It always slides
 * back, so a row that the list recycles holds nothing of the one before.
 */
export function DeletableCard({ onPress, onDelete, children }: Props): ReactElement {
  const color = useColors();
  const offset = useSharedValue(0);
  const slid = useAnimatedStyle(() => ({ transform: [{ translateX: offset.get() }] }));
  const pan = Gesture.Pan()
    .activeOffsetX(-gap.md)
    .failOffsetY([-gap.lg, gap.lg])
    .onUpdate(({ translationX }) => offset.set(Math.min(0, translationX)))
    .onEnd(({ translationX }, isFinished) => {
      if (isFinished && translationX < -REACH) scheduleOnRN(onDelete);
      offset.set(withTiming(0, { duration: duration.quick }));
    });
  // A browser ends a drag of the mouse with a click.
  const press = (): void => {
    if (offset.get() === 0) onPress();
  };

  return (
    <View style={styles.row}>
      <View style={[styles.behind, { backgroundColor: color.danger.fill }]}>
        <Icon name="trash-outline" color={color.text.onFill} />
      </View>
      <GestureDetector gesture={pan} touchAction="pan-y">
        <Animated.View style={slid}>
          <Touchable
            onPress={press}
            accessibilityActions={ACTIONS}
            onAccessibilityAction={onDelete}
            style={[styles.card, { backgroundColor: color.card }]}
            // Fading the card would show the red behind it.
            pressedStyle={{ backgroundColor: color.accent.tint }}
          >
            <Panel style={styles.clear}>{children}</Panel>
          </Touchable>
        </Animated.View>
      </GestureDetector>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { marginBottom: gap.md },
  card: { borderRadius: corner.card },
  clear: { backgroundColor: 'transparent' },
  behind: {
    position: 'absolute',
    inset: size.line,
    alignItems: 'flex-end',
    justifyContent: 'center',
    paddingRight: gap.xl,
    borderRadius: corner.card,
  },
});
