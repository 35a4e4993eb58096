import Constants from 'expo-constants';

import { Fault } from '@/lib/fault';

/** The owner's folder of cells. There is no default. */
export const MAPS_URL: string | undefined = Constants.expoConfig?.extra?.maps?.url;

export interface Transfer {
  url: string;
  signal: AbortSignal;
  /** Gets the count so far. */
  onBytes: (bytes: number) => void;
}

export const hostRefusal = (status: number | string, cause?: unknown): Fault =>
  new Fault('input', `The map server answered with error ${status}. Try again later.`, { cause });

export const noRoom = (cause: unknown): Fault =>
  new Fault('storage', 'The phone has no room for these streets. Free some storage and try again.', {
    cause,
  });
