import { createContext, useContext } from 'react';

import { palettes, type Palette } from '@/theme/tokens';

/** The app provides light or dark. The dashboard provides its gauge theme's own, to its sheets too. */
export const Colors = createContext(palettes.light);

export const useColors = (): Palette => useContext(Colors);
