import { z } from 'zod';

import { Fault } from '@/lib/fault';
import { oneLine } from '@/lib/format';

import type { RecordFormat } from '@/lib/recordFormat';
import type { LatLng } from '../geo/geo';

/** A shorter trip is discarded when it stops. */
export const SHORTEST_TRIP_M = 50;
const LONGEST_NAME = 80;

/** Spaces, control characters, soft hyphens, joiners, direction marks, fillers, selectors and tags draw nothing. */
const UNSEEN =
  /[\0- \x7f-\xa0\xad\u034f\u061c\u115f\u1160\u17b4\u17b5\u180b-\u180f\u2000-\u200f\u2028-\u202f\u205f-\u206f\u2800\u3164\ufe00-\ufe0f\ufeff\uffa0\u{e0000}-\u{e0fff}]/gu;

const amount = z.number().min(0);

export const tripSchema = z.object({
  id: z.string().min(1),
  name: z.string(),
  startedAt: z.iso.datetime(),
  /** While the trip runs, the time of its latest reading. */
  endedAt: z.iso.datetime(),
  distanceM: amount,
  maxSpeedKmh: amount,
  avgSpeedKmh: amount,
  movingSeconds: amount,
  source: z.enum(['gps', 'obd']),
});

export type Trip = z.infer<typeof tripSchema>;

/** The checkpoint holds a trip too, so a migration here needs one there. */
export const TRIP_FORMAT: RecordFormat<Trip> = { schema: tripSchema };

export interface TrackPoint extends LatLng {
  id: string;
  tripId: string;
  /** Epoch ms */
  t: number;
  speedKmh: number;
  accuracyM: number;
  rpm: number;
}

export const isWorthKeeping = (trip: Trip): boolean => trip.distanceM >= SHORTEST_TRIP_M;

export const durationS = (trip: Trip): number =>
  (Date.parse(trip.endedAt) - Date.parse(trip.startedAt)) / 1000;

export const newestFirst = (a: Trip, b: Trip): number =>
  a.startedAt < b.startedAt ? 1 : a.startedAt > b.startedAt ? -1 : 0;

export function nameForHour(hour: number): string {
  if (hour < 5 || hour >= 22) return 'Night drive';
  return hour < 12 ? 'Morning drive' : hour < 17 ? 'Afternoon drive' : 'Evening drive';
}

/** A typed name on one line, or a `Fault`. */
export function checkedName(typed: string): string {
  const name = oneLine(typed);
  if (name.replace(UNSEEN, '') === '') throw new Fault('input', 'Enter a name for the trip.');
  if (name.length > LONGEST_NAME) throw new Fault('input', `Use at most ${LONGEST_NAME} characters.`);
  return name;
}
