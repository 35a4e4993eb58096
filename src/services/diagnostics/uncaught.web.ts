import { logError } from '@/lib/log';

export function logUncaught(): void {
  addEventListener('error', ({ error, message }) => logError('Uncaught error', error ?? message));
  addEventListener('unhandledrejection', ({ reason }) => logError('Unhandled rejection', reason));
}
