import { StyleSheet, type TextStyle } from 'react-native';
import type { Language } from '../types/text';
import { colors } from './colors';
import { fontFamilies, type FontWeight, type TextVariant, textVariants } from './typography';

function buildVariantStyle(variant: TextVariant): TextStyle {
  const { fontSize, lineHeight } = textVariants[variant];
  return { color: colors.text, fontSize, lineHeight };
}

function createFontStyles(language: Language): Record<FontWeight, TextStyle> {
  const { regular, bold } = fontFamilies[language];
  return StyleSheet.create({ regular: { fontFamily: regular }, bold: { fontFamily: bold } });
}

export const variantStyles: Record<TextVariant, TextStyle> = StyleSheet.create({
  title: buildVariantStyle('title'),
  section: buildVariantStyle('section'),
  heading: buildVariantStyle('heading'),
  body: buildVariantStyle('body'),
  meta: buildVariantStyle('meta'),
  caption: buildVariantStyle('caption'),
  label: { ...buildVariantStyle('label'), letterSpacing: 0.4, textTransform: 'uppercase' },
});

export const fontStyles = { en: createFontStyles('en'), ja: createFontStyles('ja') };
