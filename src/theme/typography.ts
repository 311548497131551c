import type { TextStyle } from 'react-native';

/** Each weight is its own family: Android does not select a weight of a font loaded at run time. */
export const FONTS = {
  medium: 'Manrope-Medium',
  semiBold: 'Manrope-SemiBold',
  bold: 'Manrope-Bold',
  extraBold: 'Manrope-ExtraBold',
  plate: 'RobotoCondensed-Bold',
} as const;

export const ICON_FONT = 'Icons';

export const FONT_FILES = {
  [ICON_FONT]: require('@assets/fonts/Icons.ttf'),
  [FONTS.medium]: require('@assets/fonts/Manrope-Medium.ttf'),
  [FONTS.semiBold]: require('@assets/fonts/Manrope-SemiBold.ttf'),
  [FONTS.bold]: require('@assets/fonts/Manrope-Bold.ttf'),
  [FONTS.extraBold]: require('@assets/fonts/Manrope-ExtraBold.ttf'),
  [FONTS.plate]: require('@assets/fonts/RobotoCondensed-Bold.ttf'),
};

export const TEXT_STYLES = {
  numeral: { fontFamily: FONTS.extraBold, fontSize: 40, lineHeight: 46, letterSpacing: -1.2 },
  display: { fontFamily: FONTS.extraBold, fontSize: 30, lineHeight: 36, letterSpacing: -0.9 },
  title1: { fontFamily: FONTS.extraBold, fontSize: 24, lineHeight: 30, letterSpacing: -0.6 },
  title2: { fontFamily: FONTS.extraBold, fontSize: 19, lineHeight: 26, letterSpacing: -0.4 },
  headline: { fontFamily: FONTS.extraBold, fontSize: 16, lineHeight: 22, letterSpacing: -0.2 },
  article: { fontFamily: FONTS.medium, fontSize: 17, lineHeight: 27 },
  body: { fontFamily: FONTS.medium, fontSize: 15, lineHeight: 22 },
  label: { fontFamily: FONTS.bold, fontSize: 14, lineHeight: 20 },
  footnote: { fontFamily: FONTS.medium, fontSize: 13, lineHeight: 18 },
  caption: { fontFamily: FONTS.semiBold, fontSize: 12, lineHeight: 16 },
  overline: {
    fontFamily: FONTS.extraBold,
    fontSize: 12,
    lineHeight: 16,
    letterSpacing: 0.9,
    textTransform: 'uppercase',
  },
} as const satisfies Record<string, TextStyle>;

export type TextVariant = keyof typeof TEXT_STYLES;

/** Large styles grow less with the system's text size, as the platforms' own styles do. */
export function getMaxFontScale(variant: TextVariant): number {
  return TEXT_STYLES[variant].fontSize >= 24 ? 1.2 : 1.6;
}
