import { palettes, type Palette } from '@/theme/tokens';

type Shades = Record<'page' | 'card' | 'field' | 'fieldPressed' | 'text' | 'quiet' | 'accent', string>;

/** The dark palette in a theme's own shades. The main action and the status colours stay the app's. */
export function darkPalette({ text, quiet, accent, ...grounds }: Shades): Palette {
  const { dark } = palettes;
  return {
    ...dark,
    ...grounds,
    border: grounds.field,
    text: { ...dark.text, main: text, secondary: quiet },
    accent: { ...dark.accent, base: accent, text: accent, tint: grounds.page },
  };
}
