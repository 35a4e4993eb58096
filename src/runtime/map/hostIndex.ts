import { INDEX_FILE, parseCellIndex, type CellIndex } from '@/domain/map/cellIndex';
import type { RangeFile } from '@/domain/map/region';
import { logAs } from '@/lib/log';
import { sharedWhileRunning } from '@/lib/sharedWhileRunning';
import { readBundledIndex } from '@/services/map/bundledFiles';
import { openMapFile } from '@/services/map/mapFiles';
import { MAPS_URL } from '@/services/map/mapHost';
import { mapChanged } from '@/store/mapSlice';
import { store } from '@/store/store';

export const hasMapHost = MAPS_URL !== undefined;

export async function readIndex(file: RangeFile): Promise<CellIndex> {
  return parseCellIndex(new TextDecoder().decode(await file.read(0, file.bytes)));
}

/** Reads what the host offers without asking it: the newer of the build's copy and the one from the last tap. */
export const loadKnownIndex = sharedWhileRunning(async (): Promise<void> => {
  const isWanted = (): boolean => hasMapHost && store.getState().map.index === 'unread';
  if (!isWanted()) return;
  const [bundled, fetched] = await Promise.all(
    [
      readBundledIndex().then((text) => (text === '' ? null : parseCellIndex(text))),
      openMapFile(INDEX_FILE).then((file) => file && readIndex(file)),
    ].map((reading) => reading.catch(logAs('Reading a copy of the map index failed'))),
  );
  const index = (bundled?.builtAt ?? '') > (fetched?.builtAt ?? '') ? bundled : fetched;
  if (isWanted()) store.dispatch(mapChanged({ index: index ?? null }));
});
