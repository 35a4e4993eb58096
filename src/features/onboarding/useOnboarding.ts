import { useEffect, useState } from 'react';

import { useLocationAccess } from '@/features/location/useLocationAccess';
import { changeSettings } from '@/hooks/useSettings';
import { playDemo } from '@/runtime/playback/playback';

import { ACCESS_ADVICE } from '../location/accessAdvice';

interface Onboarding {
  /** Set once the driver has been asked and location still can't be used. */
  blocked: (typeof ACCESS_ADVICE)['denied'] | null;
  ask: () => Promise<void>;
  finish: () => void;
  tryDemo: () => void;
}

const finish = (): void => changeSettings({ onboarded: true });

export function useOnboarding(): Onboarding {
  const { access, askForLocation } = useLocationAccess();
  const [hasAsked, setAsked] = useState(false);

  // Also covers coming back from the system's settings.
  useEffect(() => {
    if (hasAsked && access === 'granted') finish();
  }, [hasAsked, access]);

  return {
    blocked: hasAsked && access !== 'granted' && access !== 'unasked' ? ACCESS_ADVICE[access] : null,
    async ask() {
      await askForLocation();
      setAsked(true);
    },
    finish,
    tryDemo() {
      playDemo();
      finish();
    },
  };
}
