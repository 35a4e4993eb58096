import type { MapPalette } from '@/domain/map/palette';
import type { Palette } from '@/theme/tokens';

/** The map's colours on a page. In the gauge they come from its theme. */
export const overviewPalette = (color: Palette): MapPalette => ({
  ...(color.isDark
    ? { background: color.card, road: '#3A4968', majorRoad: '#4E6088' }
    : { background: color.field, road: '#D3DBE9', majorRoad: '#BFC9DC' }),
  label: color.text.secondary,
  route: color.accent.base,
  car: color.text.main,
});
