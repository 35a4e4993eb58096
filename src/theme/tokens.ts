const light = {
  isDark: false,
  page: '#F5F7FB',
  card: '#FFFFFF',
  border: '#DCE3EF',
  field: '#EDF1F7',
  fieldPressed: '#DCE3EF',
  track: '#8792A6',
  scrim: 'rgba(11, 18, 32, 0.6)',
  text: { main: '#172033', secondary: '#5E5E5E', onFill: '#FFFFFF' },
  // A `base` is for icons and lines. Words are in `text`, or white on `fill`, which both reach a contrast of 4.5.
  accent: { base: '#3F6FF3', fill: '#3A6AEE', pressed: '#2F59D6', tint: '#E9EFFF', text: '#2F59D6' },
  good: { base: '#10B981' },
  caution: { base: '#E2902A', tint: '#FBEFD9', text: '#8A560F' },
  danger: { base: '#D9453F', fill: '#CF3B36', pressed: '#B02F2A', text: '#8A211D' },
};

export type Palette = Readonly<typeof light>;

const dark: Palette = {
  isDark: true,
  page: '#172033',
  card: '#232F47',
  border: '#2E3B57',
  field: '#2E3B57',
  fieldPressed: '#3B4B6E',
  track: light.track,
  scrim: 'rgba(3, 6, 12, 0.7)',
  text: { main: '#FFFFFF', secondary: '#AEBBD6', onFill: '#FFFFFF' },
  accent: { ...light.accent, base: '#8FA9F8', tint: '#26386A', text: '#A9BDFB' },
  good: light.good,
  caution: { ...light.caution, tint: '#45361F', text: '#F5C278' },
  danger: { ...light.danger, text: '#FFA59E' },
};

/** Views take the one in force from `useColors`. */
export const palettes: Record<'light' | 'dark', Palette> = { light, dark };

export const font = { regular: 'Inter_400Regular', medium: 'Inter_500Medium' } as const;

export const textStyle = {
  display: { fontSize: 34, lineHeight: 41, fontFamily: font.medium },
  title: { fontSize: 22, lineHeight: 28, fontFamily: font.medium },
  heading: { fontSize: 18, lineHeight: 24, fontFamily: font.medium },
  body: { fontSize: 16, lineHeight: 22, fontFamily: font.regular },
  action: { fontSize: 16, lineHeight: 22, fontFamily: font.medium },
  label: { fontSize: 14, lineHeight: 19, fontFamily: font.regular },
  caption: { fontSize: 12, lineHeight: 16, fontFamily: font.regular },
} as const;

export const gap = { xs: 4, sm: 8, md: 12, lg: 16, gutter: 20, xl: 24, xxl: 32 } as const;

export const corner = { control: 8, card: 12, sheet: 16, dashboard: 24, round: 999 } as const;

export const size = {
  line: 1,
  dot: 10,
  iconSmall: 16,
  icon: 24,
  iconLarge: 40,
  badge: 36,
  target: 48,
  button: 52,
  row: 56,
  tabBar: 60,
  mainAction: 80,
  namedRail: 88,
  /** Pages stop growing here, on tablets and in landscape. */
  column: 640,
} as const;

export const opacity = { pressed: 0.6, disabled: 0.4 } as const;

export const duration = { quick: 150, sheet: 250, toast: 4000 } as const;
