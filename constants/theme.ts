export const COLORS = {
  primary: '#134686',
  link: '#0060FE',
  primaryTag: '#EAF5FF',
  primaryTile: '#DFEFFF',
  background: '#F2F5F8',
  surface: '#FFFFFF',
  divider: '#E4E9EF',
  outline: '#B9C3CF',
  text: '#1B2430',
  secondaryText: '#5B6675',
  inverseText: '#FFFFFF',
  error: '#C50F1F',
  errorTint: '#FDE7E9',
  warning: '#FF9800',
  warningText: '#7A4B00',
  warningTint: '#FFF3CD',
  success: '#0B7A3E',
  successTint: '#E3F6EA',
  viewfinder: '#000000',
} as const;

export type ColorName = keyof typeof COLORS;

/** Foreground and background pairs for tags, banners and icon tiles. */
export const TONES = {
  primary: { foreground: 'primary', background: 'primaryTile' },
  neutral: { foreground: 'secondaryText', background: 'divider' },
  error: { foreground: 'error', background: 'errorTint' },
  warning: { foreground: 'warningText', background: 'warningTint' },
  success: { foreground: 'success', background: 'successTint' },
} as const satisfies Record<string, { foreground: ColorName; background: ColorName }>;

export type Tone = keyof typeof TONES;

export const FONTS = {
  regular: 'Roboto_400Regular',
  medium: 'Roboto_500Medium',
  bold: 'Roboto_700Bold',
} as const;

export type FontWeight = keyof typeof FONTS;

export const TYPOGRAPHY = {
  display: { fontFamily: FONTS.bold, fontSize: 28, lineHeight: 34 },
  title: { fontFamily: FONTS.medium, fontSize: 20, lineHeight: 26 },
  heading: { fontFamily: FONTS.medium, fontSize: 16, lineHeight: 22 },
  bodyLarge: { fontFamily: FONTS.regular, fontSize: 16, lineHeight: 22 },
  label: { fontFamily: FONTS.medium, fontSize: 14, lineHeight: 20 },
  body: { fontFamily: FONTS.regular, fontSize: 14, lineHeight: 20 },
  captionMedium: { fontFamily: FONTS.medium, fontSize: 12, lineHeight: 16 },
  caption: { fontFamily: FONTS.regular, fontSize: 12, lineHeight: 16 },
} as const;

/** Text follows the system setting up to the 200 % of WCAG; iOS would go beyond 350 %. */
export const MAX_FONT_SCALE = 2;

// No lineHeight: iOS misplaces single-line input text that has one.
export const INPUT_TEXT_STYLE = {
  padding: 0,
  outlineStyle: 'solid',
  outlineWidth: 0,
  fontFamily: FONTS.regular,
  fontSize: TYPOGRAPHY.bodyLarge.fontSize,
  color: COLORS.text,
} as const;

export const SPACING = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;

export const RADII = { tag: 6, photo: 8, card: 12, sheet: 24 } as const;

export const SIZES = { button: 52, field: 56, chip: 36, touchTarget: 44, marker: 26 } as const;

export const SHADOWS = {
  raised: { boxShadow: '0 1px 3px rgba(27, 36, 48, 0.18)' },
  floating: { boxShadow: '0 4px 16px rgba(27, 36, 48, 0.2)' },
} as const;

export const OPACITY = { pressed: 0.6, disabled: 0.4 } as const;
