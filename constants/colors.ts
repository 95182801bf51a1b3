export type ColorScheme = 'light' | 'dark';

const darkPalette = {
  canvas: '#0F131C',
  panel: '#191C25',
  panelRaised: '#22262E',
  panelPressed: '#2C2F37',
  well: '#151821',
  ink: '#DFE2EF',
  inkSoft: '#C2C6D8',
  inkHint: '#A9AEC0',
  link: '#B3C5FF',
  highlight: '#FFE399',
  action: '#0066FF',
  actionPressed: '#0054D6',
  actionInk: '#FFFFFF',
  actionShadow: 'rgba(0, 102, 255, 0.35)',
  edge: '#8C90A1',
  focusRing: '#F4C300',
  hairline: '#2B2E36',
  scrim: 'rgba(5, 7, 12, 0.82)',
  glowStart: 'rgba(0, 102, 255, 0.38)',
  glowMiddle: 'rgba(0, 60, 160, 0.12)',
  glowEnd: 'rgba(0, 60, 160, 0)',
  toneInk: '#0F131C',
  pass: '#00E297',
  passWash: '#163433',
  fail: '#FFB4AB',
  failWash: '#332129',
  skip: '#C2C6D8',
  skipWash: '#272A34',
  minor: '#FFE399',
  minorWash: '#333021',
  moderate: '#FFAD66',
  moderateWash: '#342623',
  notice: '#B3C5FF',
  noticeWash: '#16253F',
};

export type Palette = typeof darkPalette;
export type ColorToken = keyof Palette;

const lightPalette: Palette = {
  canvas: '#F3F5FB',
  panel: '#FFFFFF',
  panelRaised: '#E9EDF7',
  panelPressed: '#DFE4F1',
  well: '#FFFFFF',
  ink: '#0F131C',
  inkSoft: '#353A49',
  inkHint: '#454A5B',
  link: '#003FA4',
  highlight: '#004ECC',
  action: '#004ECC',
  actionPressed: '#003FA4',
  actionInk: '#FFFFFF',
  actionShadow: 'rgba(0, 78, 204, 0.22)',
  edge: '#666B7D',
  focusRing: '#004ECC',
  hairline: '#C9CEDD',
  scrim: 'rgba(5, 7, 12, 0.6)',
  glowStart: 'rgba(0, 102, 255, 0.14)',
  glowMiddle: 'rgba(0, 102, 255, 0.05)',
  glowEnd: 'rgba(0, 102, 255, 0)',
  toneInk: '#FFFFFF',
  pass: '#005234',
  passWash: '#D6FAEE',
  fail: '#93000A',
  failWash: '#FCE1E1',
  skip: '#424656',
  skipWash: '#EDEDF0',
  minor: '#584400',
  minorWash: '#FDF5D6',
  moderate: '#7D3000',
  moderateWash: '#FEE9DA',
  notice: '#003FA4',
  noticeWash: '#D6E7FF',
};

export const palettes: Record<ColorScheme, Palette> = { light: lightPalette, dark: darkPalette };

/** A status colour. Each has a matching background token named `${tone}Wash`. */
export type Tone = 'pass' | 'fail' | 'skip' | 'minor' | 'moderate' | 'notice';

/** The ring on a photo: a bright stroke on a dark outline is visible on any paint and in greyscale. */
export const photoRingColors = { stroke: '#FFD600', outline: '#0F131C' };
