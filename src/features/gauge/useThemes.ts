import { useChooser } from '@/features/billing/useChooser';
import { useLocks } from '@/features/billing/useLocks';
import { useSetting } from '@/hooks/useSettings';

import type { GaugeTheme } from './gaugeTheme';
import { choiceOf, DEFAULT_THEME, themeOf } from './themes';

export function useGaugeTheme(): GaugeTheme {
  const isLocked = useLocks('themes');
  const theme = themeOf({ themeId: useSetting('themeId'), lightFace: useSetting('lightFace') });
  return isLocked(theme) ? DEFAULT_THEME : theme;
}

interface Themes {
  current: GaugeTheme;
  isLocked: (theme: GaugeTheme) => boolean;
  /** Applies a theme, or opens the Store for a locked one. */
  choose: (theme: GaugeTheme) => void;
}

export function useThemes(): Themes {
  const choose = useChooser('themes');
  return {
    current: useGaugeTheme(),
    isLocked: useLocks('themes'),
    choose: (theme) => choose(theme, choiceOf(theme)),
  };
}
