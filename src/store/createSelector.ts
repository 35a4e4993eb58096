import { createSelectorCreator, lruMemoize } from '@reduxjs/toolkit';

/** Keeps only the last result. The toolkit's own keeps one for every number that an input ever was. */
export const createSelector = createSelectorCreator(lruMemoize);
