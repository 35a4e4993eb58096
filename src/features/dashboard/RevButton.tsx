import { useMemo, type ReactElement } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector, type PanGesture } from 'react-native-gesture-handler';

import { SWIPE_FROM } from '@/features/quick-switch/useDrawer';

import { SideAction, sideActionPlace } from './SideAction';
import { useRev } from './useRev';

export function RevButton({ swipe, isBare }: { swipe: PanGesture; isBare: boolean }): ReactElement {
  const { canRev, press, release } = useRev();
  // It does nothing but take the finger that slides off, which would open the Quick Switch.
  const slide = useMemo(() => Gesture.Pan().activeOffsetY(SWIPE_FROM).blocksExternalGesture(swipe), [swipe]);
  return (
    <GestureDetector gesture={slide}>
      <View collapsable={false} style={sideActionPlace(isBare)}>
        <SideAction
          icon="flame"
          label="Rev"
          caption="Rev"
          isBare={isBare}
          accessibilityHint="Hold to rev the engine"
          disabled={!canRev}
          onPressIn={press}
          // Without a handler, a browser ends a long press with its context menu.
          onLongPress={press}
          onPressOut={release}
          onBlur={release}
        />
      </View>
    </GestureDetector>
  );
}
