// No imports: build scripts read these too.

/** Signs are black and yellow by day and by night. */
const signage = {
  onSign: '#FFFFFF',
  onSignMuted: '#B4B4BE',
  signRaised: '#2C2C32',
  signal: '#FFD21F',
  onSignal: '#141416',
  scrim: 'rgba(0, 0, 0, 0.6)',
};

const light = {
  ...signage,
  sign: '#141416',
  background: '#FFFFFF',
  raised: '#F1F1F3',
  rule: '#DCDCE1',
  outline: '#85858F',
  paper: '#F4F1FA',
  paperLine: '#DED6F0',
  text: '#141416',
  muted: '#5B5B66',
  ink: '#5629B8',
  onInk: '#FFFFFF',
  inkWash: '#EEE8FB',
  ghost: '#0A6C74',
  danger: '#BE1E2D',
  success: '#17703A',
};

export type Colours = typeof light;
export type Colour = keyof Colours;

const dark: Colours = {
  ...signage,
  sign: '#000000',
  background: '#141417',
  raised: '#222227',
  rule: '#303037',
  outline: '#777782',
  paper: '#1D1A27',
  paperLine: '#2F2942',
  text: '#F4F4F6',
  muted: '#A6A6B2',
  ink: '#BBA2FF',
  onInk: '#1B0F3A',
  inkWash: '#2A2342',
  ghost: '#6FD3DB',
  danger: '#FF8B90',
  success: '#6FD697',
};

export const palettes = { light, dark };
export type Scheme = keyof typeof palettes;

export const space = { xs: 4, sm: 8, md: 12, gutter: 16, lg: 24, xl: 32 } as const;

export const RADIUS = 4;

/** The smallest side of anything that can be tapped. */
export const TARGET = 44;

/** On a tablet or a desktop browser the app stays a readable column. */
export const MAX_WIDTH = 640;

export const fonts = { regular: 'Barlow-Regular', strong: 'Barlow-SemiBold', sign: 'BarlowCondensed-Bold' } as const;

const capitals = { fontFamily: fonts.sign, textTransform: 'uppercase' } as const;

export const type = {
  display: { ...capitals, fontSize: 40, lineHeight: 42 },
  title: { ...capitals, fontSize: 26, lineHeight: 30, letterSpacing: 0.4 },
  heading: { ...capitals, fontSize: 19, lineHeight: 24, letterSpacing: 0.6 },
  label: { ...capitals, fontSize: 14, lineHeight: 18, letterSpacing: 1 },
  figure: { fontFamily: fonts.sign, fontSize: 20, lineHeight: 24, fontVariant: ['tabular-nums' as const] },
  body: { fontFamily: fonts.regular, fontSize: 16, lineHeight: 22 },
  strong: { fontFamily: fonts.strong, fontSize: 16, lineHeight: 22 },
  small: { fontFamily: fonts.regular, fontSize: 14, lineHeight: 19 },
  caption: { fontFamily: fonts.strong, fontSize: 12, lineHeight: 16 },
};

/** A pitch from above, in a box of 60 by 40. */
export const PITCH_PATH = 'M2 2h56v36H2zM30 2v36M2 11h10v18H2M58 11H48v18h10M30 13a7 7 0 1 0 0 14a7 7 0 1 0 0-14';
