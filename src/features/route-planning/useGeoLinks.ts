import { useEffect, useEffectEvent } from 'react';

import { useScreens } from '@/hooks/useScreens';
import { useStoreValue } from '@/hooks/useStoreValue';
import { takeLink } from '@/runtime/places/startPlaces';

const useWaitingLink = (): string | null => useStoreValue((state) => state.places.link);

/** Opens the Navigation screen for a link. The tabs call it, so a link waits for onboarding to end. */
export function useNavigationForLinks(): void {
  const screens = useScreens();
  const link = useWaitingLink();
  useEffect(() => {
    if (link !== null) screens.navigate('Navigation', undefined, { pop: true });
  }, [link, screens]);
}

export function useGeoLinks(onLink: (link: string) => void): void {
  const waiting = useWaitingLink();
  const take = useEffectEvent(() => {
    const link = takeLink();
    if (link !== null) onLink(link);
  });
  useEffect(() => take(), [waiting]);
}
