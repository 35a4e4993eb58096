import { spawnSync } from 'node:child_process';

import which from 'which';
import { oneLine } from '@/lib/format';

export const HOW_TO_INSTALL =
  'Building maps needs osmium-tool. Install it with `sudo apt install osmium-tool` on Debian or Ubuntu, ' +
  '`brew install osmium-tool` on macOS, or `conda install -c conda-forge osmium-tool`.';

/** By default its queues of decoded blocks take hundreds of megabytes. */
const SMALL_QUEUES = {
  OSMIUM_MAX_INPUT_QUEUE_SIZE: '4',
  OSMIUM_MAX_OSMDATA_QUEUE_SIZE: '4',
  OSMIUM_MAX_OUTPUT_QUEUE_SIZE: '4',
};

export const hasOsmium = (): boolean => which.sync('osmium', { nothrow: true }) !== null;

export function needOsmium(): void {
  if (!hasOsmium()) throw new Error(HOW_TO_INSTALL);
}

/** Runs an osmium command that reads .osm.pbf files and writes the file `out`, in `folder`. */
export function osmium(folder: string, out: string, ...args: string[]): void {
  needOsmium();
  const { status, signal, stderr } = spawnSync(
    'osmium',
    [...args, '--input-format=pbf', '--output-format=pbf,add_metadata=false', '--output', out],
    { cwd: folder, encoding: 'utf8', env: { ...process.env, ...SMALL_QUEUES } },
  );
  // `getid` exits with 1, and says nothing, when the file lacks some of the ids.
  if (status === 0 || (status === 1 && stderr === '')) return;
  throw new Error(`osmium ${args[0]} failed: ${oneLine(stderr) || signal}`);
}
