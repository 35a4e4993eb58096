import { HELSINKI_CIRCUIT } from '@/domain/demo/helsinkiCircuit';
import { Path } from '@/domain/geo/path';
import { ChunkWriter, POINTS_PER_CHUNK, type Chunk } from '@/domain/trips/chunk';
import { blockKey, tripKey } from '@/domain/trips/keys';
import type { Trip } from '@/domain/trips/trip';
import { KMH_PER_MPS } from '@/lib/units';

const NEWEST_MS = Date.parse('2026-09-12T08:00:00Z');
const HALF_A_DAY_MS = 43_200_000;
const MEAN_KMH = 36;
const SWING_KMH = 20;

const idOf = (number: number): string => `00000000-0000-4000-8000-${String(number).padStart(12, '0')}`;
const startMsOf = (number: number): number => NEWEST_MS - number * HALF_A_DAY_MS;

/** The record of "Trip `number`", for `App.open`. A higher number is older. */
export function storedTrip(number: number, seconds: number, change?: Partial<Trip>): Record<string, Trip> {
  const trip: Trip = {
    id: idOf(number),
    name: `Trip ${number}`,
    startedAt: new Date(startMsOf(number)).toISOString(),
    endedAt: new Date(startMsOf(number) + seconds * 1000).toISOString(),
    distanceM: (MEAN_KMH / KMH_PER_MPS) * seconds,
    maxSpeedKmh: MEAN_KMH + SWING_KMH,
    avgSpeedKmh: MEAN_KMH,
    movingSeconds: seconds,
    source: 'gps',
    ...change,
  };
  return { [tripKey(trip.id)]: trip };
}

/** That trip with its points: laps of central Helsinki. */
export function storedTripWithRoute(number: number, seconds: number): Record<string, Trip | Chunk[]> {
  const lap = new Path(HELSINKI_CIRCUIT);
  const blocks: Record<string, Chunk[]> = {};
  let writer = new ChunkWriter();
  let alongM = 0;
  for (let second = 0; second < seconds; second++) {
    if (second % POINTS_PER_CHUNK === 0) {
      writer = new ChunkWriter();
      (blocks[blockKey(idOf(number), second / POINTS_PER_CHUNK)] ??= []).push(writer.chunk);
    }
    const speedKmh = MEAN_KMH + SWING_KMH * Math.sin(second / 9) * Math.cos(second / 31);
    alongM = (alongM + speedKmh / KMH_PER_MPS) % lap.lengthM;
    const t = startMsOf(number) + second * 1000;
    writer.add({ t, ...lap.pointAt(alongM), speedKmh, accuracyM: 5, rpm: 900 + 40 * speedKmh });
  }
  return { ...storedTrip(number, seconds), ...blocks };
}
