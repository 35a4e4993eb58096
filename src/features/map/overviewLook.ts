import { color } from '@/theme/tokens';

export const OVERVIEW_HEIGHT = 220;

/** The map's colours on light pages. In the gauge they come from its theme. */
export const OVERVIEW_PALETTE = {
  background: color.field,
  road: '#D3DBE9',
  majorRoad: '#BFC9DC',
  label: color.text.secondary,
  route: color.accent.base,
  car: color.text.main,
} as const;
