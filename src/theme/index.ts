import type { TextStyle } from 'react-native';

/** Every text colour here holds 4.5 to 1 on the deepest wash of the backdrop. */
export const colors = {
  text: 'rgba(33,30,41,0.94)',
  textSecondary: 'rgba(33,30,41,0.80)',
  textTertiary: 'rgba(33,30,41,0.68)',
  hairline: 'rgba(33,30,41,0.10)',
  outline: 'rgba(33,30,41,0.52)',
  graphite: '#26222E',
  graphiteLight: '#3B3644',
  white: '#FFFFFF',
  paper: '#F7F4F7',

  glass: 'rgba(255,255,255,0.30)',
  /** Controls inside glass are translucent white, never glass themselves. */
  control: 'rgba(255,255,255,0.52)',
  controlDense: 'rgba(255,255,255,0.88)',
  controlEdge: 'rgba(255,255,255,0.70)',
  track: 'rgba(33,30,41,0.07)',
  veil: 'rgba(33,30,41,0.40)',

  danger: '#7F4039',
  dangerFill: '#8D4B43',
  dangerWash: '#F4DEDA',
  success: '#2F5C44',
  successWash: '#D9EADF',
  warning: '#6E4A12',
  warningWash: '#F8E8C9',
  info: '#33507A',
  infoWash: '#DCE7F4',

  /** The Viewer, and whatever lies over a photo. White text on `scrim` holds over pure white. */
  night: '#121016',
  scrim: 'rgba(18,16,22,0.66)',
  clearScrim: 'rgba(18,16,22,0)',
  onDark: '#FFFFFF',
  onDarkSecondary: 'rgba(255,255,255,0.82)',
  controlOnDark: 'rgba(255,255,255,0.16)',
} as const;

export const washes = {
  cream: '#F6E3C4',
  pink: '#F0C9CE',
  lilac: '#D8CFEC',
  blue: '#BFD6EA',
  sage: '#C7DBCD',
} as const;

export const gradients = {
  backdrop: ['#FAF6F2', '#F2EFF4', '#E9EEF3', '#EFEBF2'],
  graphite: [colors.graphiteLight, colors.graphite],
} as const;

export const avatarColors = [
  '#EFD3A4',
  '#EDB9C0',
  '#CBBFE8',
  '#AECDE8',
  '#B5D3BE',
  '#F0C4AA',
  '#AFD8D6',
  '#E0BEDD',
] as const;

export const spacing = { xs: 4, sm: 8, md: 12, lg: 16, xl: 22, xxl: 30, gutter: 20 } as const;

export const radii = {
  hero: 32,
  panel: 28,
  card: 24,
  control: 20,
  field: 16,
  tile: 13,
  pill: 999,
} as const;

export const sizes = { target: 44, button: 50, column: 560, dock: 64 } as const;

export const shadows = {
  glass:
    '0 1px 1.5px rgba(60,50,84,0.10), 0 4px 8px -1px rgba(60,50,84,0.08), 0 14px 26px -10px rgba(60,50,84,0.18)',
  glassEdge: 'inset 0 1px 0 rgba(255,255,255,0.95), inset 0 0 0 1px rgba(255,255,255,0.42)',
  control: '0 1px 2px rgba(60,50,84,0.08), 0 3px 8px -3px rgba(60,50,84,0.16)',
  action: '0 1px 2px rgba(38,32,50,0.24), 0 10px 18px -10px rgba(38,32,50,0.55)',
  overlay: '0 18px 50px -10px rgba(38,32,50,0.40)',
} as const;

export const fontNames = {
  regular: 'GolosText_400Regular',
  medium: 'GolosText_500Medium',
  semibold: 'GolosText_600SemiBold',
} as const;

const FALLBACK = process.env.EXPO_OS === 'web' ? ', system-ui, sans-serif' : '';

export const fonts = {
  regular: fontNames.regular + FALLBACK,
  medium: fontNames.medium + FALLBACK,
  semibold: fontNames.semibold + FALLBACK,
};

export const typography = {
  figure: { fontFamily: fonts.semibold, fontSize: 33, lineHeight: 39, letterSpacing: -0.9 },
  title: { fontFamily: fonts.semibold, fontSize: 29, lineHeight: 35, letterSpacing: -0.8 },
  innerTitle: { fontFamily: fonts.semibold, fontSize: 26, lineHeight: 31, letterSpacing: -0.7 },
  cardTitle: { fontFamily: fonts.semibold, fontSize: 20, lineHeight: 25, letterSpacing: -0.4 },
  subtitle: { fontFamily: fonts.semibold, fontSize: 17, lineHeight: 22, letterSpacing: -0.3 },
  /** Under 16, Safari zooms the page when a field takes the focus. */
  input: { fontFamily: fonts.regular, fontSize: 16 },
  label: { fontFamily: fonts.semibold, fontSize: 15, lineHeight: 20, letterSpacing: -0.2 },
  body: { fontFamily: fonts.regular, fontSize: 15, lineHeight: 22 },
  smallLabel: { fontFamily: fonts.medium, fontSize: 13, lineHeight: 18 },
  caption: { fontFamily: fonts.regular, fontSize: 13, lineHeight: 18 },
  micro: { fontFamily: fonts.medium, fontSize: 12, lineHeight: 16 },
  eyebrow: { fontFamily: fonts.semibold, fontSize: 12, lineHeight: 16, letterSpacing: 1.5 },
} as const satisfies Record<string, TextStyle>;

export const textTones = {
  primary: colors.text,
  secondary: colors.textSecondary,
  tertiary: colors.textTertiary,
  danger: colors.danger,
  success: colors.success,
  warning: colors.warning,
  info: colors.info,
  onDark: colors.onDark,
  onDarkSecondary: colors.onDarkSecondary,
} as const;

/** A fill and the text that goes on it. */
export const statusTones = {
  neutral: { fill: colors.control, text: 'secondary' },
  success: { fill: colors.successWash, text: 'success' },
  warning: { fill: colors.warningWash, text: 'warning' },
  danger: { fill: colors.dangerWash, text: 'danger' },
  info: { fill: colors.infoWash, text: 'info' },
  dark: { fill: colors.scrim, text: 'onDark' },
} as const satisfies Record<string, { fill: string; text: TextTone }>;

/** The box of anything that is typed or picked into. */
export const fieldBox = {
  minHeight: sizes.button,
  paddingHorizontal: spacing.lg,
  borderRadius: radii.field,
  borderWidth: 1,
  borderColor: colors.hairline,
  backgroundColor: colors.control,
} as const;

export type TextVariant = keyof typeof typography;
export type TextTone = keyof typeof textTones;
export type StatusTone = keyof typeof statusTones;
