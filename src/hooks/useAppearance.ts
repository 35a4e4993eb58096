import { useEffect } from 'react';
import { useColorScheme } from 'react-native';

import { setSystemAppearance } from '@/services/appearance';
import { palettes, type Palette } from '@/theme/tokens';

import { useSetting } from './useSettings';

/** The pages' palette: the driver's choice, or else the phone's. */
export function useAppearance(): Palette {
  const appearance = useSetting('appearance');
  const isPhoneDark = useColorScheme() === 'dark';
  useEffect(() => setSystemAppearance(appearance), [appearance]);
  return palettes[appearance !== 'system' ? appearance : isPhoneDark ? 'dark' : 'light'];
}
