import { explain } from '@/lib/fault';
import { logError } from '@/lib/log';
import { showToast } from './toast';

/** A handler for `.catch` that logs the failure, and tells the driver a fault's own words or else `advice`. */
export function toastFailure(advice: string): (error: unknown) => void {
  return (error) => {
    logError(advice, error);
    showToast(explain(error, advice));
  };
}
