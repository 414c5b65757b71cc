const light = {
  paper: '#FAF5EC',
  surface: '#FFFDF8',
  /** For wells and unselected chips. */
  sunken: '#F3EBDC',
  hairline: '#E4D9C6',
  /** The edge of a field or a switch. */
  outline: '#8F8272',
  ink: '#2A211B',
  muted: '#6B5E52',
  accent: '#B5472A',
  accentSoft: '#FBEBE1',
  onAccent: '#FFFFFF',
  danger: '#B3261E',
  dangerSoft: '#FBE9E6',
  success: '#1E6B4A',
  /** Toasts, which stand out by reversing the page. */
  inverse: '#2A211B',
  onInverse: '#FAF5EC',
  accentOnInverse: '#F6A98C',
  scrim: 'rgba(28, 20, 14, 0.5)',
  /** Behind a site's initial. */
  tints: ['#EFDCC3', '#DDE5CF', '#D6E2E8', '#F1D8D0', '#E4DAE8', '#EEE4B9'],
  /** In a Japanese calendar. Sundays are `danger`. */
  saturday: '#1D5DA6',
  /** The sketch that a place with no photograph has. */
  drawnMap: { land: '#EDE3CF', street: '#FFFBF2', park: '#D2DFBA', water: '#BFD8DF' },
};

export type Colours = typeof light;

const dark: Colours = {
  paper: '#1C1917',
  surface: '#292420',
  sunken: '#342D27',
  hairline: '#40382F',
  outline: '#8C8073',
  ink: '#F3EBDF',
  muted: '#B8AB9B',
  accent: '#F0916F',
  accentSoft: '#41291F',
  onAccent: '#2A1208',
  danger: '#F6A29A',
  dangerSoft: '#43221F',
  success: '#86D0A8',
  inverse: '#F3EBDF',
  onInverse: '#2A211B',
  accentOnInverse: '#A33D22',
  scrim: 'rgba(0, 0, 0, 0.65)',
  tints: ['#463726', '#323D2B', '#283A43', '#48302A', '#3B3143', '#433D22'],
  saturday: '#92BCF2',
  drawnMap: { land: '#2F2923', street: '#453C32', park: '#33412C', water: '#27404A' },
};

export const colours = { light, dark };

/** What a custom genre may be coloured. A white icon is legible on each. */
export const GENRE_COLOURS = [
  '#7A4FC2',
  '#C2306B',
  '#00839B',
  '#5E7F12',
  '#8A5A2B',
  '#3949AB',
  '#D1600F',
  '#546E7A',
] as const;
export const ON_GENRE = '#FFFFFF';

/** Photographs have these in either scheme: text on one, the shade under that text, and the viewer's ground. */
export const PHOTO = { ink: '#FFFFFF', shade: 'rgba(20, 12, 6, 0.36)', ground: '#0E0C0B' } as const;
