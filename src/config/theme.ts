/** Ink navy with the yellow of the flag. LOOK.md says where each colour goes. */
const light = {
  brand: '#14214A',
  onBrand: '#FFFFFF',
  onBrandMuted: '#C3CCE6',
  brandRaised: '#26366B',
  accent: '#FCD116',
  onAccent: '#14214A',
  primary: '#1D3587',
  onPrimary: '#FFFFFF',
  selected: '#E6EBFA',
  background: '#F1F3F8',
  surface: '#FFFFFF',
  text: '#121930',
  muted: '#525B73',
  outline: '#7A839B',
  divider: '#DFE3ED',
  warning: '#FFF3C2',
  onWarning: '#4D3B00',
  absence: '#BFE8D2',
  error: '#B3261E',
  onError: '#FFFFFF',
  success: '#11683F',
  bar: '#1D3587',
  health: '#6FC3FF',
  pension: '#B3A4FF',
  solidarity: '#6FE0B8',
  withholding: '#FF8F80',
  pressed: 'rgba(122, 135, 170, 0.22)',
  scrim: 'rgba(5, 9, 22, 0.6)',
};

export type Colors = typeof light;

const dark: Colors = {
  ...light,
  brand: '#16234D',
  primary: '#FCD116',
  onPrimary: '#14214A',
  selected: '#232F55',
  background: '#090E1D',
  surface: '#131A2E',
  text: '#EEF1F8',
  muted: '#A8B1C8',
  outline: '#77819C',
  divider: '#262F48',
  warning: '#3A3008',
  onWarning: '#FFE98F',
  absence: '#17503A',
  error: '#FFB4AB',
  onError: '#5F1410',
  success: '#7CDCAA',
  bar: '#8FA6EE',
};

export const COLORS = { light, dark };

export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;

export const SIZE = { touch: 48, icon: 20, radius: 8, sheetRadius: 16, column: 560 } as const;

/** The phone's own typeface, which needs no loading and has tabular digits. */
export const TYPE = {
  // No line height: with one, `adjustsFontSizeToFit` shrinks the text wrongly.
  figure: { fontSize: 40, fontWeight: '700', letterSpacing: -0.5 },
  headline: { fontSize: 24, lineHeight: 30, fontWeight: '700' },
  title: { fontSize: 19, lineHeight: 26, fontWeight: '700' },
  strong: { fontSize: 16, lineHeight: 22, fontWeight: '700' },
  body: { fontSize: 16, lineHeight: 22 },
  label: { fontSize: 14, lineHeight: 20, fontWeight: '600' },
  small: { fontSize: 14, lineHeight: 20 },
  caption: { fontSize: 12, lineHeight: 16 },
  tab: { fontSize: 12, lineHeight: 16, fontWeight: '600' },
} as const;
