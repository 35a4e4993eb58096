import { useCallback, useEffect } from 'react';
import { useFrameCallback, useSharedValue, type FrameInfo, type SharedValue } from 'react-native-reanimated';

import type { DriveFrame } from '@/domain/drive/frame';
import { useIsInView } from '@/hooks/useInView';
import { clamp } from '@/lib/math';
import { onFrame } from '@/runtime/drive/drive';
import { advanceRamp, type NeedleRamp } from './needleRamp';

/** Under half a pixel along the longest scale. */
const UNSEEN_SHARE = 0.0002;
const REST_AFTER_MS = 500;
const FIRST_FRAME_MS = 16;

/**
 * A reading as a share of `fullScale`, gliding on the UI thread with no React render. It runs only while
 * the screen is in view and the reading moves. `read` must keep its identity.
 */
export function useNeedle(read: (frame: DriveFrame) => number, fullScale: number): SharedValue<number> {
  const isInView = useIsInView();
  const share = useSharedValue(0);
  const target = useSharedValue(0);
  const ramp = useSharedValue<NeedleRamp>({ at: 0, target: 0, perMs: 0 });

  const display = useFrameCallback(
    useCallback(
      ({ timeSincePreviousFrame }: FrameInfo) => {
        'worklet';
        const next = advanceRamp(ramp.get(), target.get(), timeSincePreviousFrame ?? FIRST_FRAME_MS);
        ramp.set(next);
        share.set(next.at);
      },
      [ramp, share, target],
    ),
    false,
  );

  useEffect(() => {
    if (!isInView) return;
    let sent = Infinity;
    let movedT = 0;
    const stop = onFrame((frame) => {
      const next = clamp(read(frame) / fullScale, 0, 1);
      if (Math.abs(next - sent) > UNSEEN_SHARE) {
        sent = next;
        movedT = frame.t;
        target.set(next);
      }
      const isMoving = frame.t - movedT < REST_AFTER_MS;
      if (isMoving !== display.isActive) display.setActive(isMoving);
    });
    return () => {
      stop();
      display.setActive(false);
    };
  }, [display, fullScale, isInView, read, target]);

  return share;
}
