export const lightColors = {
  paper: '#F7F4EC',
  sheet: '#FFFDF8',
  sunken: '#EEE9DC',
  ink: '#1D201B',
  muted: '#5A5E55',
  rule: '#DDD6C5',
  outline: '#84887C',
  accent: '#1C5A42',
  onAccent: '#FFFDF8',
  accentWash: '#E1ECE2',
  attention: '#7D4E00',
  attentionWash: '#FAEBC8',
  danger: '#A3271D',
  scrim: 'rgba(29, 32, 27, 0.5)',
};

export type Colors = typeof lightColors;

export const darkColors: Colors = {
  paper: '#121411',
  sheet: '#1B1E1A',
  sunken: '#282C26',
  ink: '#ECE9DF',
  muted: '#A9AC9F',
  rule: '#363B32',
  outline: '#787D70',
  accent: '#86CBA6',
  onAccent: '#0C1F16',
  accentWash: '#1D3328',
  attention: '#F0C06A',
  attentionWash: '#382C12',
  danger: '#F2998F',
  scrim: 'rgba(0, 0, 0, 0.65)',
};

export type Tone = 'ink' | 'muted' | 'accent' | 'onAccent' | 'attention' | 'danger';

/** The ground that goes behind each of these tones. */
export const WASHES = { muted: 'sunken', accent: 'accentWash', attention: 'attentionWash' } as const;
export type Wash = keyof typeof WASHES;

export const space = { none: 0, xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 };
export type Space = keyof typeof space;

export const radius = { sm: 6, md: 10, round: 999 };
export const TOUCH_TARGET = 44;
export const COLUMN_WIDTH = 680;
export const WIDE_SCREEN = 960;
export const SERIF = 'SourceSerif4_600SemiBold';
