export const space = {
  xxs: 2,
  xs: 4,
  sm: 8,
  md: 12,
  lg: 16,
  xl: 20,
  xxl: 24,
  xxxl: 32,
} as const;
export type Space = keyof typeof space;

export const radius = {
  bar: 4,
  small: 8,
  tile: 12,
  control: 16,
  card: 20,
  sheet: 24,
  pill: 999,
} as const;

export const stroke = { thin: 1, medium: 2, thick: 3, heavy: 4 } as const;

export const iconSize = { sm: 16, md: 20, lg: 24, xl: 32, xxl: 44, hero: 56 } as const;

export const size = {
  /** No touch target is smaller, either way. */
  target: 48,
  /** Buttons, fields and rows. */
  control: 56,
  largeControl: 64,

  /** Heights of meters and their markers. */
  thinBar: 4,
  bar: 8,
  marker: 16,
  stripe: 10,
  dot: 12,
  badge: 28,
  pill: 36,
  disc: 40,
  heroDisc: 104,
  switchWidth: 56,
  switchHeight: 32,
  bracket: 32,
  coverWidth: 48,
  coverHeight: 72,
  chart: 96,

  /** Minimum widths for things that share a line, and wrap when they can't. */
  narrowColumn: 72,
  column: 96,
  wideColumn: 128,

  /** Heights of panels: text areas, maps, photos, the viewfinder. */
  smallPanel: 120,
  panel: 160,
  mediumPanel: 200,
  largePanel: 240,
  viewfinderWidth: 300,

  /** Screens lower than this get compact layouts. */
  compactHeight: 700,
  /** The width of the centred column on tablets and desktops. */
  appColumn: 520,
} as const;

export const motion = {
  quickMs: 120,
  calmMs: 200,
  pressedOpacity: 0.75,
  pressedScale: 0.98,
} as const;
