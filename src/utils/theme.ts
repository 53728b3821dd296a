export const lightColors = {
  page: '#FAF7F1',
  card: '#FFFFFF',
  border: '#E4DED2',
  fieldBorder: '#85918F',
  well: '#EFEAE0',
  text: '#17282B',
  muted: '#566669',
  primary: '#0F4C52',
  onPrimary: '#FFFFFF',
  tint: '#E3EEED',
  hero: '#0F4C52',
  heroRule: '#3F7075',
  onHero: '#FFFFFF',
  onHeroMuted: '#CFE2E1',
  figure: '#F2B35B',
  secondLine: '#A85A12',
  softBar: '#8FD0CE',
  quietBar: '#D9D1C1',
  abroadBar: '#6F86B3',
  attention: '#7A4A00',
  attentionGround: '#FFF1D6',
  attentionBorder: '#E9C583',
  error: '#B3261E',
  onError: '#FFFFFF',
  errorGround: '#FCEDEB',
  scrim: 'rgba(12, 24, 26, 0.55)',
};

export type Colors = typeof lightColors;

export const darkColors: Colors = {
  page: '#0E1A1C',
  card: '#172729',
  border: '#2A3D40',
  fieldBorder: '#7C8E8F',
  well: '#0A1415',
  text: '#F1EEE7',
  muted: '#A7B6B7',
  primary: '#8FD0CE',
  onPrimary: '#0A2A2D',
  tint: '#1E3A3D',
  hero: '#0F4C52',
  heroRule: '#3F7075',
  onHero: '#FFFFFF',
  onHeroMuted: '#CFE2E1',
  figure: '#F2B35B',
  secondLine: '#F2B35B',
  softBar: '#3F7C80',
  quietBar: '#6B6557',
  abroadBar: '#93A8D6',
  attention: '#F7CF8E',
  attentionGround: '#372A12',
  attentionBorder: '#7A5C24',
  error: '#FFB4AB',
  onError: '#4A0B07',
  errorGround: '#3B1B19',
  scrim: 'rgba(0, 0, 0, 0.65)',
};

/** Each name is both the file's name, which Android needs, and the font's PostScript name, which iOS needs. */
export const fonts = {
  regular: 'Inter-Regular',
  strong: 'Inter-SemiBold',
  serif: 'SourceSerif4-SemiBold',
} as const;

export const space = { xs: 4, s: 8, m: 12, l: 16, xl: 24, xxl: 32 } as const;

export const radius = { small: 10, control: 14, card: 18 } as const;

export const TOUCH_TARGET = 44;

/** On a wide screen the app is a centred column of this width. */
export const COLUMN_WIDTH = 520;
