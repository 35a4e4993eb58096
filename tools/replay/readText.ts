import { readFileSync, statSync } from 'node:fs';

import { typedPath } from '../command';

type SizeCheck = (file: string, bytes: number) => void;

/** The path of a file named on the command line, once `checkSize` has let its bytes pass. */
export function checkedPath(file: string, checkSize: SizeCheck): string {
  const stats = statSync(typedPath(file), { throwIfNoEntry: false });
  if (!stats) throw new Error(`${file}: no such file`);
  if (stats.isDirectory()) throw new Error(`${file}: a folder, not a file`);
  checkSize(file, stats.size);
  return typedPath(file);
}

export const readText = (file: string, checkSize: SizeCheck): string =>
  readFileSync(checkedPath(file, checkSize), 'utf8');
