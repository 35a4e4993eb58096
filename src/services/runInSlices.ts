import { runSlice, type Sliced } from '@/lib/sliced';

import { now } from './clock';

const LONGEST_PAUSE_MS = 50;

/** Android pauses timers behind other apps, but not idle callbacks. Safari has only timers. */
function pause(): Promise<unknown> {
  return new Promise((resume) =>
    typeof requestIdleCallback === 'function'
      ? requestIdleCallback(resume, { timeout: LONGEST_PAUSE_MS })
      : setTimeout(resume),
  );
}

/** Does long work on the thread that also feeds the gauge and the engine, and lets them run in between. */
export async function runInSlices<T>(work: Sliced<T>): Promise<T> {
  for (;;) {
    const step = runSlice(work, now);
    if (step.done) return step.value;
    await pause();
  }
}
