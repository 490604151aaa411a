const light = {
  ground: '#F4F4F6',
  card: '#FDFDFE',
  inset: '#ECECEF',
  /** The chosen segment, above an inset track. */
  raised: '#FDFDFE',
  border: 'rgba(17, 24, 39, 0.08)',
  /** The unfilled part of a slider, a switch or a waveform. */
  track: '#CFD0D8',
  thumb: '#FFFFFF',
  text: '#12131F',
  textSecondary: '#5F6477',
  accent: '#C81E64',
  accentBright: '#E8458A',
  accentTint: 'rgba(255, 92, 158, 0.10)',
  onAccent: '#FFFFFF',
  danger: '#C62A2F',
  dangerTint: 'rgba(229, 72, 77, 0.07)',
  scrim: 'rgba(0, 0, 0, 0.42)',
  toast: '#242428',
  onToast: '#F5F5F7',
  letterbox: '#000000',
  stageTop: '#FFF0F7',
  placeholderStart: '#FFE3F0',
  placeholderEnd: '#E9EBFF',
};

export type Palette = typeof light;
export type ColorName = keyof Palette;
export type Scheme = 'light' | 'dark';

const dark: Palette = {
  ...light,
  ground: '#121214',
  card: '#242428',
  inset: '#1C1C1E',
  raised: '#36363C',
  border: 'rgba(255, 255, 255, 0.08)',
  track: '#4A4A52',
  text: '#F5F5F7',
  textSecondary: '#A6A6B0',
  accent: '#FF7EB6',
  accentBright: '#FFA3CF',
  accentTint: 'rgba(255, 126, 182, 0.14)',
  onAccent: '#231018',
  danger: '#FF6369',
  dangerTint: 'rgba(255, 99, 105, 0.08)',
  toast: '#3A3A41',
  stageTop: '#1E171E',
  placeholderStart: '#2C2335',
  placeholderEnd: '#1E2233',
};

export const PALETTES: Record<Scheme, Palette> = { light, dark };

/** Written in styles as `gap="$md"`. */
export const SPACE = { xxs: 2, xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 } as const;

/** Written in styles as `borderRadius="$panel"`. A colour of the same name would win, so the names differ. */
export const RADIUS = { thumbnail: 12, row: 16, panel: 20, sheet: 26, pill: 999 } as const;

export const SIZE = {
  /** The least that a thumb can hit. */
  target: 44,
  row: 48,
  projectRow: 68,
  content: 800,
  controls: 620,
  dialog: 420,
  /** From this width on, screens have two columns. */
  wide: 680,
  /** Below this height, screens leave out what only decorates. */
  short: 500,
} as const;

export const MOTION = {
  screenMs: 300,
  sheetMs: 250,
  /** How long what has just appeared takes no touch: its slide, and a double tap. */
  arrivalMs: 350,
  pressedOpacity: 0.65,
  pressedScale: 0.98,
  disabledOpacity: 0.4,
} as const;
