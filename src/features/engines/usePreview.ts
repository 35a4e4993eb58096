import { useEffect } from 'react';

import { useStoreValue } from '@/hooks/useStoreValue';
import { soundChanged, type Preview } from '@/store/soundSlice';
import { store } from '@/store/store';

/** Plays for three seconds, even while the engine is muted. Null ends it early. */
export function playPreview(preview: Preview | null): void {
  store.dispatch(soundChanged({ preview }));
}

export function useIsPreviewing({ engineId, addonId }: Preview): boolean {
  return useStoreValue(
    ({ sound }) => sound.preview?.engineId === engineId && sound.preview.addonId === addonId,
  );
}

export function usePreviewEndsOnLeave(): void {
  useEffect(() => () => playPreview(null), []);
}
