import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { hostedAt, INDEX_FILE, parseCellIndex } from '@/domain/map/cellIndex';
import { messageOf } from '@/lib/fault';

import { ROOT, typedPath } from '../command';
import { writeWhole } from './writeWhole';

const BUNDLED_INDEX = join(ROOT, 'assets/generated/map/index.txt');
const TIMEOUT_MS = 10_000;

async function readHostsIndex(url: string): Promise<string> {
  if (process.env.MAPS_INDEX) return readFileSync(typedPath(process.env.MAPS_INDEX), 'utf8');
  const response = await fetch(hostedAt(url, INDEX_FILE), { signal: AbortSignal.timeout(TIMEOUT_MS) });
  if (!response.ok) throw new Error(`the host answered ${response.status}`);
  return response.text();
}

/** Puts a copy of the map host's index into the app, which can then offer streets without asking the host. */
export async function bundleIndex(): Promise<void> {
  const url = process.env.MAPS_URL?.trim();
  let index = '';
  try {
    if (url) index = JSON.stringify(parseCellIndex(await readHostsIndex(url)));
  } catch (error) {
    console.warn(
      `Can't read ${INDEX_FILE} at MAPS_URL (${messageOf(error)}), so the app will learn sizes only at the ` +
        'first download. Put the cells online before building, or set MAPS_INDEX to a local copy of that file.',
    );
  }
  writeWhole(BUNDLED_INDEX, index);
}
