import type { ReactElement } from 'react';
import { Text, type TextProps } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { fontStyles, variantStyles } from '../../styles/textStyles';
import { textVariants, type FontWeight, type TextVariant } from '../../styles/typography';
import { japaneseLineBreaking } from './lineBreaking';

type AppTextProps = TextProps & {
  variant?: TextVariant;
  weight?: FontWeight;
  color?: string;
  /** Selects the line breaking of a title or label, which bold text always has. */
  isShortText?: boolean;
};

export function AppText({
  variant = 'body',
  weight,
  color,
  isShortText = false,
  style,
  ...textProps
}: AppTextProps): ReactElement {
  const { language } = useLocale();
  const fontWeight = weight ?? textVariants[variant].weight;
  const textKind = isShortText || fontWeight === 'bold' ? 'shortText' : 'paragraph';
  const lineBreaking = language === 'ja' ? japaneseLineBreaking[textKind] : undefined;
  return (
    <Text
      style={[
        variantStyles[variant],
        fontStyles[language][fontWeight],
        color !== undefined && { color },
        lineBreaking?.style,
        style,
      ]}
      {...lineBreaking?.textProps}
      {...textProps}
    />
  );
}
