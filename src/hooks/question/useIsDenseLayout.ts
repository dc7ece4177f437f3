import { useWindowDimensions } from 'react-native';
import { sumValues } from '../../domain/collections';
import { measureText } from '../../domain/diagram/textFit';
import { getCanvasHeight } from '../../services/diagramLayouts';
import { questionSizes, REGULAR_LAYOUT_HEIGHTS } from '../../styles/questionMetrics';
import { textVariants } from '../../styles/typography';
import type { Question } from '../../types/question';
import type { LocalizedText } from '../../types/text';
import { useLocale } from '../locale/useLocale';
import { useQuestionDimensions } from './useQuestionDimensions';

/** Whether the screen has to save height: in a compact window, or for a long question on a phone. */
export function useIsDenseLayout(question: Question): boolean {
  const { language, localize } = useLocale();
  const { isCompact, isWide, diagramWidth, usableHeight } = useQuestionDimensions();
  const { width } = useWindowDimensions();
  if (isCompact) return true;
  if (isWide) return false;
  if (question.type === 'rebuild' || question.metric !== undefined) return true;

  function estimateTextHeight(text: LocalizedText, variant: 'meta' | 'body'): number {
    const font = textVariants[variant];
    const lineWidth = width - questionSizes.statementLineInsets[variant];
    const lineCount = Math.ceil(measureText(localize(text), font, language) / lineWidth);
    return lineCount * font.lineHeight + questionSizes.requirementGap;
  }

  const regularHeight =
    REGULAR_LAYOUT_HEIGHTS[question.type] +
    estimateTextHeight(question.story, 'meta') +
    sumValues(question.requirements.map((text) => estimateTextHeight(text, 'body'))) +
    getCanvasHeight(question, diagramWidth);
  return regularHeight > usableHeight;
}
