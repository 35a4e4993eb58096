import { useCallback, useEffect, useRef, useState } from 'react';

import { RoutingFault } from '@/domain/guidance/routingProvider';

export type RequestState<T> =
  | { status: 'idle' }
  | { status: 'loading' }
  | { status: 'failed'; fault: RoutingFault; retry: () => void }
  | { status: 'done'; value: T };

interface Requester<T> {
  request: RequestState<T>;
  run: (work: (signal: AbortSignal) => Promise<T>, onDone?: (value: T) => void) => void;
  cancel: () => void;
}

const IDLE = { status: 'idle' } as const;
const UNWORDED = new RoutingFault("Couldn't get directions", 'Something went wrong in the app.');

/** One call at a time: a newer call, or leaving the screen, drops the one before and its reply. */
export function useRequest<T>(): Requester<T> {
  const [request, setRequest] = useState<RequestState<T>>(IDLE);
  const latest = useRef<AbortController>(null);
  useEffect(() => () => latest.current?.abort(), []);

  const run: Requester<T>['run'] = useCallback(function attempt(work, onDone) {
    latest.current?.abort();
    const { signal } = (latest.current = new AbortController());
    setRequest({ status: 'loading' });
    work(signal).then(
      (value) => {
        if (signal.aborted) return;
        setRequest({ status: 'done', value });
        onDone?.(value);
      },
      (error: unknown) => {
        if (signal.aborted) return;
        const fault = error instanceof RoutingFault ? error : UNWORDED;
        setRequest({ status: 'failed', fault, retry: () => attempt(work, onDone) });
      },
    );
  }, []);

  const cancel = useCallback(() => {
    latest.current?.abort();
    setRequest(IDLE);
  }, []);

  return { request, run, cancel };
}
