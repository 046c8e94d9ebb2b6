/** Each weight is its own family: Android does not select a bundled file by fontWeight. */
export const FONTS = {
  regular: 'Inter-Regular',
  medium: 'Inter-Medium',
  semiBold: 'Inter-SemiBold',
  bold: 'Inter-Bold',
};

export const TYPOGRAPHY = {
  title: { fontFamily: FONTS.bold, fontSize: 28, lineHeight: 34, letterSpacing: -0.5 },
  subtitle: { fontFamily: FONTS.bold, fontSize: 23, lineHeight: 29, letterSpacing: -0.3 },
  heading: { fontFamily: FONTS.semiBold, fontSize: 18, lineHeight: 24 },
  button: { fontFamily: FONTS.semiBold, fontSize: 16, lineHeight: 22 },
  row: { fontFamily: FONTS.medium, fontSize: 16, lineHeight: 22 },
  input: { fontFamily: FONTS.regular, fontSize: 16 },
  body: { fontFamily: FONTS.regular, fontSize: 15, lineHeight: 22 },
  chip: { fontFamily: FONTS.medium, fontSize: 14, lineHeight: 20 },
  caption: { fontFamily: FONTS.regular, fontSize: 13, lineHeight: 18 },
  label: { fontFamily: FONTS.semiBold, fontSize: 13, lineHeight: 18 },
  badge: { fontFamily: FONTS.semiBold, fontSize: 12, lineHeight: 16 },
  tab: { fontFamily: FONTS.medium, fontSize: 11, lineHeight: 14, letterSpacing: -0.2 },
};

export type TextVariant = keyof typeof TYPOGRAPHY;

/** Android's largest scale. iOS goes beyond 3, where a word no longer fits a line. */
export const MAX_FONT_SCALE = 2;

/** Caps the font scale of headings, buttons and notices, so that they leave room for the content. */
export const COMPACT_FONT_SCALE = 1.4;

/** Caps the font scale of text in a control whose size cannot grow, such as a tab or an avatar. */
export const FIXED_CONTROL_FONT_SCALE = 1.2;
