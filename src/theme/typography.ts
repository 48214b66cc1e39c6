/** Each is both the file's name, which Android looks for, and the PostScript name, for iOS. */
export const FONTS = {
  text: 'DejaVuSans',
  bold: 'DejaVuSans-Bold',
  mono: 'DejaVuSansMono',
  display: 'FiraSans-Regular',
  title: 'FiraSans-SemiBold',
} as const;

export const TYPE = {
  body: { family: FONTS.text, size: 15, lineHeight: 21 },
  strong: { family: FONTS.bold, size: 15, lineHeight: 21 },
  quote: { family: FONTS.text, size: 17, lineHeight: 25 },
  meta: { family: FONTS.text, size: 13, lineHeight: 18 },
  label: { family: FONTS.bold, size: 13, lineHeight: 18 },
  tab: { family: FONTS.text, size: 12, lineHeight: 16 },
  header: { family: FONTS.bold, size: 17, lineHeight: 23 },
  brand: { family: FONTS.display, size: 32, lineHeight: 40 },
  title: { family: FONTS.title, size: 22, lineHeight: 28 },
  question: { family: FONTS.title, size: 19, lineHeight: 25 },
  row: { family: FONTS.title, size: 16, lineHeight: 21 },
  plainRow: { family: FONTS.display, size: 16, lineHeight: 21 },
  chip: { family: FONTS.title, size: 13, lineHeight: 17 },
  caption: { family: FONTS.display, size: 14, lineHeight: 18 },
  date: { family: FONTS.mono, size: 12, lineHeight: 17 },
  code: { family: FONTS.mono, size: 28, lineHeight: 39 },
} as const;

export type TypeVariant = keyof typeof TYPE;

export const typeCss = (variant: TypeVariant): string => {
  const { family, size, lineHeight } = TYPE[variant];
  return `font-family: '${family}'; font-size: ${size}px; line-height: ${lineHeight}px;`;
};
