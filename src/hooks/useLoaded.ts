import { useEffect, useState } from 'react';

import { logError } from '@/lib/log';

export type Loaded<T> = T | 'loading' | 'failed';

/** Loads once for each `load`, which must keep its identity, and gives a way to try again. */
export function useLoaded<T>(load: () => Promise<T>): [Loaded<T>, () => void] {
  const [result, setResult] = useState<{ load: typeof load; loaded: Loaded<T> } | null>(null);
  const isLoading = result?.load !== load;
  useEffect(() => {
    if (!isLoading) return;
    let isWanted = true;
    const settle = (loaded: Loaded<T>): void => void (isWanted && setResult({ load, loaded }));
    load().then(settle, (error: unknown) => {
      logError('Loading a screen failed', error);
      settle('failed');
    });
    return () => void (isWanted = false);
  }, [load, isLoading]);
  return [isLoading ? 'loading' : result.loaded, () => setResult(null)];
}
