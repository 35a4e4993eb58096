import { useLocks } from '@/features/billing/useLocks';
import { useScreens } from '@/hooks/useScreens';
import { changeSettings, useSetting } from '@/hooks/useSettings';

import type { GaugeTheme } from './gaugeTheme';
import { DEFAULT_THEME, THEMES } from './themes';

interface Themes {
  current: GaugeTheme;
  isLocked: (theme: GaugeTheme) => boolean;
  /** Applies a theme, or opens the Store for a locked one. */
  choose: (theme: GaugeTheme) => void;
}

export function useThemes(): Themes {
  const screens = useScreens();
  const id = useSetting('themeId');
  const isLocked = useLocks('themes');
  return {
    current: THEMES.find((theme) => theme.id === id && !isLocked(theme)) ?? DEFAULT_THEME,
    isLocked,
    choose: (theme) => (isLocked(theme) ? screens.navigate('Shop') : changeSettings({ themeId: theme.id })),
  };
}
