import { useEffect, useState, type DependencyList } from 'react';

import { logAs } from '@/lib/log';

/** The answer to the latest question about the regions on the phone. Null until the first has come. */
export function useAnswer<T>(ask: () => Promise<T>, dependsOn: DependencyList): T | null {
  const [answer, setAnswer] = useState<T | null>(null);
  useEffect(() => {
    let isLatest = true;
    ask().then((value) => isLatest && setAnswer(value), logAs('Looking for streets failed'));
    return () => void (isLatest = false);
    // eslint-disable-next-line react-hooks/exhaustive-deps -- the caller lists what the question depends on
  }, dependsOn);
  return answer;
}
