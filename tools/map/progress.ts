export type OnProgress = (step: string, share: number) => void;

const PROGRESS_MS = 1000;

export const NO_PROGRESS: OnProgress = () => undefined;

/** Prints a line a second, and one as each step starts and ends. */
export function progressLines(): OnProgress {
  let printedAt = Date.now();
  return (step, share) => {
    if (share > 0 && share < 1 && Date.now() - printedAt < PROGRESS_MS) return;
    printedAt = Date.now();
    console.log(`${step}: ${Math.floor(share * 100)}%`);
  };
}
