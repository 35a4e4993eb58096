import { useEffect } from 'react';

import type { Region } from '@/domain/map/region';
import { useStoreValue } from '@/hooks/useStoreValue';
import { addRegion, loadBundledRegion, removeRegion } from '@/runtime/map/regions';

interface MapRegions {
  /** Null until its file has been read. */
  bundled: Region | null;
  added: Region[];
  addRegion: () => Promise<void>;
  removeRegion: (id: string) => Promise<void>;
}

export function useMapRegions(): MapRegions {
  useEffect(() => void loadBundledRegion().catch(() => undefined), []);
  return {
    bundled: useStoreValue((state) => state.map.bundled),
    added: useStoreValue((state) => state.map.added),
    addRegion,
    removeRegion,
  };
}
