import type { Language } from '../types/text';

export type FontWeight = 'regular' | 'bold';

export const fontFamilies: Record<Language, Record<FontWeight, string>> = {
  en: { regular: 'Manrope_400Regular', bold: 'Manrope_700Bold' },
  ja: { regular: 'ZenKakuGothicNew_400Regular', bold: 'ZenKakuGothicNew_700Bold' },
};

export const textVariants = {
  title: { fontSize: 24, lineHeight: 30, weight: 'bold' },
  section: { fontSize: 18, lineHeight: 24, weight: 'bold' },
  heading: { fontSize: 16, lineHeight: 22, weight: 'bold' },
  body: { fontSize: 14, lineHeight: 20, weight: 'regular' },
  meta: { fontSize: 13, lineHeight: 18, weight: 'regular' },
  caption: { fontSize: 12, lineHeight: 16, weight: 'regular' },
  label: { fontSize: 12, lineHeight: 16, weight: 'bold' },
} as const;

export type TextVariant = keyof typeof textVariants;

/** A header bar does not scroll, so its text scales less than the page's. */
export const MAX_HEADER_FONT_SCALE = 1.3;

/** Four labels share the width of the screen, as in the system's tab bars. */
export const MAX_TAB_FONT_SCALE = 1.15;
