import type { Readout } from '@/store/driveSlice';

import { useIsInView } from './useInView';
import { useStoreValue } from './useStoreValue';

const unchanged = (): boolean => true;

export function useReadout<T>(select: (readout: Readout) => T): T {
  return useStoreValue((state) => select(state.drive.readout));
}

/** Like `useReadout`, but it causes no render while nobody can see the screen. */
export function useReadoutInView<T>(select: (readout: Readout) => T): T {
  return useStoreValue((state) => select(state.drive.readout), useIsInView() ? Object.is : unchanged);
}
