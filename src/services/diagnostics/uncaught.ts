import { logError } from '@/lib/log';

interface Hermes {
  enablePromiseRejectionTracker?(options: {
    allRejections: boolean;
    onUnhandled: (id: number, rejection: unknown) => void;
  }): void;
}

/** Logs what nothing caught, then lets React Native do as it would have. */
export function logUncaught(): void {
  const handle = ErrorUtils.getGlobalHandler();
  ErrorUtils.setGlobalHandler((error, isFatal) => {
    logError(isFatal ? 'Crash' : 'Uncaught error', error);
    handle(error, isFatal);
  });
  // React Native tracks rejections only in development, and Hermes takes one tracker.
  (globalThis as { HermesInternal?: Hermes }).HermesInternal?.enablePromiseRejectionTracker?.({
    allRejections: true,
    onUnhandled: (_id, rejection) => {
      logError('Unhandled rejection', rejection);
      if (__DEV__) handle(rejection, false);
    },
  });
}
