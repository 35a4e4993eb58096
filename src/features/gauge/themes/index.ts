import type { Settings } from '@/domain/settings/settings';

import type { GaugeTheme } from '../gaugeTheme';
import { analog, analogLight } from './analog';
import { apex } from './apex';
import { digital } from './digital';
import { neon } from './neon';

/** Free, so that it can stand in for a locked or unknown theme. */
export const DEFAULT_THEME = neon;

export const THEMES: readonly GaugeTheme[] = [neon, analog, analogLight, digital, apex];

type ThemeChoice = Pick<Settings, 'themeId' | 'lightFace'>;

/** The light face is offered as a theme of its own, so that a driver who picks Analog at night never gets it. */
export function choiceOf(theme: GaugeTheme): ThemeChoice {
  return theme === analogLight
    ? { themeId: analog.id, lightFace: true }
    : { themeId: theme.id, lightFace: false };
}

export function themeOf({ themeId, lightFace }: ThemeChoice): GaugeTheme {
  if (themeId === analog.id && lightFace) return analogLight;
  return THEMES.find(({ id }) => id === themeId) ?? DEFAULT_THEME;
}
