export const lightColors = {
  background: '#F7F9F8',
  surface: '#FFFFFF',
  surfaceMuted: '#EDF2F0',
  surfaceRaised: '#FFFFFF',
  border: '#DFE7E4',
  inputBorder: '#7F918C',
  text: '#172B28',
  textSecondary: '#53655F',
  primary: '#0F766E',
  onPrimary: '#FFFFFF',
  danger: '#B42318',
  onDanger: '#FFFFFF',
  scrim: 'rgba(9, 24, 22, 0.55)',
  tones: {
    primary: { text: '#0B5F58', background: '#DCF3EF' },
    success: { text: '#166534', background: '#DCFCE7' },
    warning: { text: '#7A4B00', background: '#FFF1C2' },
    danger: { text: '#A11D13', background: '#FEE4E2' },
    info: { text: '#1E4FA3', background: '#E1ECFF' },
    accent: { text: '#9C3A1B', background: '#FFE6DC' },
    neutral: { text: '#465853', background: '#E9EFED' },
  },
};

export type Colors = typeof lightColors;
export type Tone = keyof Colors['tones'];

export const darkColors: Colors = {
  background: '#0D1716',
  surface: '#162422',
  surfaceMuted: '#1F312E',
  surfaceRaised: '#3A524D',
  border: '#2A3E3A',
  inputBorder: '#6C857F',
  text: '#EDF5F3',
  textSecondary: '#A5B9B4',
  primary: '#4FD1C0',
  onPrimary: '#06201D',
  danger: '#FF9B91',
  onDanger: '#3A0904',
  scrim: 'rgba(0, 0, 0, 0.7)',
  tones: {
    primary: { text: '#7EE3D5', background: '#123C37' },
    success: { text: '#86EFAC', background: '#143823' },
    warning: { text: '#FBD671', background: '#3D3010' },
    danger: { text: '#FFB4AC', background: '#4A1813' },
    info: { text: '#A9C8FF', background: '#172D52' },
    accent: { text: '#FFB89E', background: '#46231A' },
    neutral: { text: '#BFD0CC', background: '#263835' },
  },
};

/** The same in light and dark mode. */
export const brandColors = {
  pine: '#0F766E',
  pineDark: '#0A3F3B',
  coral: '#FF7A59',
  yellow: '#FFD166',
  white: '#FFFFFF',
  black: '#000000',
};

/** The same in light and dark mode. A chart always has its figures beside it as text. */
export const chartColors = {
  series: ['#14998C', brandColors.coral, '#5B8DEF', '#E5AE2E', '#A277D9', '#D9679B'],
  remainder: '#8A9B96',
  tiers: { gold: '#E5AE2E', silver: '#9AA8B0', bronze: '#B9713F' },
};

export const fonts = {
  regular: 'Inter_400Regular',
  semibold: 'Inter_600SemiBold',
  bold: 'Inter_700Bold',
};

export const typography = {
  title: { fontFamily: fonts.bold, fontSize: 32, lineHeight: 38, letterSpacing: -0.6 },
  subtitle: { fontFamily: fonts.bold, fontSize: 24, lineHeight: 30, letterSpacing: -0.4 },
  heading: { fontFamily: fonts.semibold, fontSize: 20, lineHeight: 26, letterSpacing: -0.2 },
  body: { fontFamily: fonts.regular, fontSize: 16, lineHeight: 22 },
  strong: { fontFamily: fonts.semibold, fontSize: 16, lineHeight: 22 },
  secondary: { fontFamily: fonts.regular, fontSize: 14, lineHeight: 20 },
  label: { fontFamily: fonts.semibold, fontSize: 14, lineHeight: 20 },
  caption: { fontFamily: fonts.semibold, fontSize: 12, lineHeight: 16 },
};

export const spacing = { xs: 4, sm: 8, md: 12, lg: 16, gutter: 20, section: 24 };
export const radii = { control: 12, card: 16, pill: 999 };

export const layout = {
  touchTarget: 48,
  /** From this window width, a sidebar replaces the tab bar. */
  wideBreakpoint: 900,
  sidebarWidth: 256,
  dialogWidth: 480,
  contentWidth: { narrow: 720, wide: 1200 },
};
