import { stopAll, type Stop } from '@/lib/signal';
import { BootClock } from '@modules/boot-clock';

/**
 * Ms on a clock that changing the phone's time or zone doesn't move. Every drive event is stamped by it.
 * A phone's `performance.now` stands still whenever the processor sleeps, as it may between two fixes.
 */
export function now(): number {
  return (BootClock ?? performance).now();
}

/** Stands in for a timer behind other apps, where Android pauses JavaScript's. Elsewhere it does nothing. */
export function startNativeTicks(intervalMs: number, onTick: () => void): Stop {
  if (!BootClock?.startTicks) return stopAll();
  const ticks = BootClock.addListener('onTick', onTick);
  BootClock.startTicks(intervalMs);
  return () => {
    BootClock?.stopTicks?.();
    ticks.remove();
  };
}
