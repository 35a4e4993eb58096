import { readFileSync } from 'node:fs';

import { fakeDisk } from './fileSystem';

/** Stands in for expo-asset where a test mocks `soundAsset` to give a sound's path. It has the real sounds. */
export const Asset = {
  /** Another build of the app has other hashes. */
  hash: 'a1',
  fromModule: (path: string) => ({
    hash: Asset.hash,
    async downloadAsync() {
      const localUri = `file:///data/cache/ExponentAsset-${path.split('/').at(-1)}`;
      fakeDisk.files.set(localUri, readFileSync(path));
      return { localUri };
    },
  }),
};
