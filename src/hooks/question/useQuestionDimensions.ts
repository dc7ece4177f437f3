import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { sizes, spacing } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';

type QuestionDimensions = {
  isWide: boolean;
  isCompact: boolean;
  /** Whether the window is too narrow for two columns of text at the current font scale. */
  isNarrow: boolean;
  /** The inner width of the diagram's card. */
  diagramWidth: number;
  safeHeight: number;
  /** `safeHeight`, reduced by the space that enlarged text takes. */
  usableHeight: number;
};

export function useQuestionDimensions(): QuestionDimensions {
  const { width, height, fontScale } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const safeHeight = height - insets.top - insets.bottom;
  // Text makes up about half of a question screen's height.
  const usableHeight = safeHeight / ((1 + fontScale) / 2);
  const isWide = width >= sizes.wideLayoutWidth;
  const contentWidth = Math.min(width, questionSizes.maxContentWidth) - insets.left - insets.right;
  const sideWidth = isWide ? questionSizes.sidePanelWidth + spacing.sm : 0;
  return {
    isWide,
    isCompact: usableHeight < questionSizes.compactWindowHeight,
    isNarrow: width / fontScale < questionSizes.narrowWindowWidth,
    diagramWidth: contentWidth - sideWidth - 2 * (spacing.lg + sizes.border),
    safeHeight,
    usableHeight,
  };
}
