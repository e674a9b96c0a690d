import type { TextStyle } from 'react-native';

export type Scheme = 'light' | 'dark';

const LIGHT = {
  background: '#FFFFFF',
  surface: '#F5F5F5',
  raised: '#FFFFFF',
  text: '#000000',
  muted: '#666666',
  primary: '#0066D6',
  onPrimary: '#FFFFFF',
  primaryWash: '#EBF3FE',
  secondary: '#5856D6',
  error: '#D70015',
  success: '#1E7B34',
  successWash: '#EAF7ED',
  divider: '#E0E0E0',
  inputBorder: '#8A8A8E',
  frost: 'rgba(250, 250, 252, 0.86)',
  frostBorder: 'rgba(0, 0, 0, 0.1)',
  shadow: 'rgba(0, 0, 0, 0.07)',
  scrim: 'rgba(0, 0, 0, 0.5)',
  onScrim: '#FFFFFF',
};

export type Palette = typeof LIGHT;

const DARK: Palette = {
  background: '#000000',
  surface: '#1C1C1E',
  raised: '#1C1C1E',
  text: '#FFFFFF',
  muted: '#ABABAB',
  primary: '#0A84FF',
  onPrimary: '#000000',
  primaryWash: '#04182D',
  secondary: '#7D7AFF',
  error: '#FF453A',
  success: '#32D74B',
  successWash: '#0B2411',
  divider: '#38383A',
  inputBorder: '#8A8A8E',
  frost: 'rgba(26, 26, 28, 0.86)',
  frostBorder: 'rgba(255, 255, 255, 0.16)',
  shadow: 'rgba(0, 0, 0, 0.4)',
  scrim: 'rgba(0, 0, 0, 0.5)',
  onScrim: '#FFFFFF',
};

export const PALETTES: Record<Scheme, Palette> = { light: LIGHT, dark: DARK };

export const SPACE = {
  hair: 4,
  tight: 8,
  gap: 12,
  gutter: 16,
  section: 24,
} as const;

export const CORNER = {
  control: 8,
  card: 12,
  chip: 16,
  dialog: 16,
  frosted: 20,
} as const;

export const SIZE = { touch: 44, button: 48, tabBar: 56, column: 640 } as const;

/** How far the system's text size may enlarge text. Past it, fixed headers would fill a small screen. */
export const TEXT_SCALE = { most: 2, inTabs: 1.3 } as const;

export const TEXT_STYLES = {
  title: { fontSize: 28, lineHeight: 34, fontWeight: '700' },
  section: { fontSize: 18, lineHeight: 24, fontWeight: '600' },
  row: { fontSize: 16, lineHeight: 22 },
  body: { fontSize: 15, lineHeight: 21 },
  small: { fontSize: 13, lineHeight: 18 },
  fine: { fontSize: 12, lineHeight: 16 },
} as const satisfies Record<string, TextStyle>;

/** A tap this soon after another, and this near it, is the second half of a double tap. */
export const DOUBLE_TAP = { ms: 350, radius: 24 } as const;
