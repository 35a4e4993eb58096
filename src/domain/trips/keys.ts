/** Ten minutes. Chunks share a key because iOS rewrites its list of all keys for each new one. */
const CHUNKS_PER_BLOCK = 20;

export const TRIP_PREFIX = 'trip:';

export const tripKey = (tripId: string): string => TRIP_PREFIX + tripId;

export const pointsPrefix = (tripId: string): string => `points:${tripId}:`;

/** The key of the block that holds a chunk. A trip's blocks sort in time order. */
export const blockKey = (tripId: string, chunkIndex: number): string =>
  pointsPrefix(tripId) + String(Math.floor(chunkIndex / CHUNKS_PER_BLOCK)).padStart(5, '0');
