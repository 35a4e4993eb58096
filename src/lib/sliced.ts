/** Long work that yields wherever it can be paused. */
export type Sliced<T> = Generator<void, T, void>;

/** Long enough to waste little on pausing, and shorter than the gauge's frame. */
const SLICE_MS = 15;

/** Works until the result is ready, or the slice's time is up. */
export function runSlice<T>(work: Sliced<T>, now: () => number): IteratorResult<void, T> {
  const endMs = now() + SLICE_MS;
  let step = work.next();
  while (!step.done && now() < endMs) step = work.next();
  return step;
}

/** For the tools, where nothing else waits for the thread. */
export function runAtOnce<T>(work: Sliced<T>): T {
  let step = work.next();
  while (!step.done) step = work.next();
  return step.value;
}

/** Covers 0 up to `count` in ranges of `size`, with a chance to pause after each. */
export function* inRanges(
  count: number,
  size: number,
  work: (from: number, to: number) => void,
): Sliced<void> {
  for (let from = 0; from < count; from += size) yield work(from, Math.min(count, from + size));
}
