import { Appearance } from 'react-native';

import type { Settings } from '@/domain/settings/settings';

/** For what the system draws: the keyboard, its prompts and the share sheet. */
export function setSystemAppearance(appearance: Settings['appearance']): void {
  Appearance.setColorScheme(appearance === 'system' ? 'unspecified' : appearance);
}
