export const light = {
  ground: '#F5F4EF',
  card: '#FFFFFF',
  well: '#E5E2D9',
  line: '#D3D0C6',
  ink: '#15171A',
  muted: '#53575E',
  accent: '#0A55C4',
  good: '#0A622F',
  caution: '#7A4A00',
  danger: '#A61C14',
  /** Text on a fill of ink, accent, good, caution or danger. */
  onFill: '#FFFFFF',
  scrim: '#15171A80',
};

export type Colors = typeof light;

export const dark: Colors = {
  ground: '#111214',
  card: '#1E2023',
  well: '#2B2E32',
  line: '#3C4046',
  ink: '#F4F3EE',
  muted: '#AEB2B9',
  accent: '#86B6FF',
  good: '#72D797',
  caution: '#FFC24D',
  danger: '#FF9A90',
  onFill: '#111214',
  scrim: '#000000B3',
};

/** The colours that text and icons may take. */
export type TextColor = 'ink' | 'muted' | 'accent' | 'good' | 'caution' | 'danger' | 'onFill';

/** A wash of a tone, to go behind text or an icon in that tone. */
export const tintOf = (color: string) => `${color}17`;

/** Guidance's backgrounds, the same in light and dark. Each pair has 7:1 contrast. */
export const bands = {
  red: { fill: '#A31C15', ink: '#FFFFFF' },
  amber: { fill: '#FFB81F', ink: '#15171A' },
  green: { fill: '#0A622F', ink: '#FFFFFF' },
  grey: { fill: '#4A4E55', ink: '#FFFFFF' },
};

export const space = { xs: 4, s: 8, m: 12, l: 16, xl: 24, xxl: 32 };
export const radius = { control: 12, card: 16, round: 999 };

/** The least height and width of what can be tapped; `glove` is for Guidance and Survey. */
export const touch = { usual: 48, glove: 56 };

export const fonts = {
  regular: 'Inter-Regular',
  strong: 'Inter-SemiBold',
  heavy: 'Inter-ExtraBold',
};

/** Keeps content to a readable width on an iPad. */
export const column = { width: '100%', maxWidth: 680, alignSelf: 'center' } as const;

export const dimmed = { pressed: { opacity: 0.6 }, disabled: { opacity: 0.4 } };
