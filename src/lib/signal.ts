import { logError } from './log';

export const LISTENER_FAILED = 'A listener failed';

/** Calls one of many listeners. Its failure is logged, and costs the others and the caller nothing. */
export function callIsolated<T>(listener: (value: T) => void, value: T): void {
  try {
    listener(value);
  } catch (error) {
    logError(LISTENER_FAILED, error);
  }
}

/** Undoes a subscription or a start. */
export type Stop = () => void;

export function stopAll(...stops: Stop[]): Stop {
  return () => stops.forEach((stop) => callIsolated(stop, undefined));
}

/** A typed list of listeners. */
export class Signal<T = void> {
  private readonly listeners = new Set<(value: T) => void>();

  readonly subscribe = (listener: (value: T) => void): Stop => {
    this.listeners.add(listener);
    return () => {
      this.listeners.delete(listener);
    };
  };

  emit(value: T): void {
    this.listeners.forEach((listener) => callIsolated(listener, value));
  }
}
