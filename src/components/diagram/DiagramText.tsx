import { memo, type ReactElement } from 'react';
import { Platform, StyleSheet } from 'react-native';
import { wrapText } from '../../domain/diagram/textFit';
import { useLocale } from '../../hooks/locale/useLocale';
import type { DiagramFont } from '../../styles/diagramMetrics';
import { spacing } from '../../styles/metrics';
import { AppText } from '../ui/AppText';

type DiagramTextProps = {
  text: string;
  font: DiagramFont;
  width: number;
  color?: string;
  isCentered?: boolean;
};

/** Extra width that keeps a platform's rounding from wrapping a line again. */
const OVERFLOW_ALLOWANCE = spacing.sm;

/** iOS rasterizes text before a transform. Text drawn larger and scaled down stays sharp under zoom. */
const OVERSAMPLING_FACTOR = Platform.OS === 'ios' ? 2 : 1;

/** Text with the line breaks that the layout measured. Zoom enlarges it, not the system font size. */
export const DiagramText = memo(function DiagramText({
  text,
  font,
  width,
  color,
  isCentered = false,
}: DiagramTextProps): ReactElement {
  const { language } = useLocale();
  const { weight, fontSize, lineHeight } = font;
  const lines = wrapText(text, font, language, width) ?? [text];
  const layoutWidth = (width + OVERFLOW_ALLOWANCE) * OVERSAMPLING_FACTOR;
  const marginLeft = isCentered ? -OVERFLOW_ALLOWANCE / 2 : 0;
  return (
    <AppText
      allowFontScaling={false}
      weight={weight}
      color={color}
      style={[
        isCentered && styles.centered,
        OVERSAMPLING_FACTOR > 1 && styles.oversampled,
        {
          fontSize: fontSize * OVERSAMPLING_FACTOR,
          lineHeight: lineHeight * OVERSAMPLING_FACTOR,
          width: layoutWidth,
          // The negative margins reduce the occupied box to `width` by the height of `lines`.
          marginLeft,
          marginRight: width - layoutWidth - marginLeft,
          marginBottom: lines.length * lineHeight * (1 - OVERSAMPLING_FACTOR),
        },
      ]}
    >
      {lines.join('\n')}
    </AppText>
  );
});

const styles = StyleSheet.create({
  centered: { textAlign: 'center' },
  oversampled: { transform: [{ scale: 1 / OVERSAMPLING_FACTOR }], transformOrigin: 'top left' },
});
