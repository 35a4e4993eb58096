import { useEffect, useRef, useState } from 'react';

import { withSighting, type Adapter } from '@/domain/obd/adapter';
import { explain, Fault } from '@/lib/fault';
import { logError } from '@/lib/log';
import { scanForAdapters } from '@/services/obd/scan';

interface Scan {
  stage: 'idle' | 'running' | 'done';
  found: readonly Adapter[];
  problem: { message: string; needsSettings: boolean } | null;
  start: () => Promise<void>;
}

/** A scan ends by itself, or when its component goes. */
export function useAdapterScan(): Scan {
  const [stage, setStage] = useState<Scan['stage']>('idle');
  const [found, setFound] = useState<Scan['found']>([]);
  const [problem, setProblem] = useState<Scan['problem']>(null);
  const running = useRef<AbortController>(null);
  useEffect(() => () => running.current?.abort(), []);

  async function start(): Promise<void> {
    running.current = new AbortController();
    setStage('running');
    setFound([]);
    setProblem(null);
    try {
      await scanForAdapters(
        (adapter) => setFound((seen) => withSighting(seen, adapter)),
        running.current.signal,
      );
    } catch (error) {
      logError('Scanning failed', error);
      const needsSettings = error instanceof Fault && error.kind === 'permission';
      setProblem({ message: explain(error, "Couldn't scan. Try again."), needsSettings });
    }
    setStage('done');
  }

  return { stage, found, problem, start };
}
