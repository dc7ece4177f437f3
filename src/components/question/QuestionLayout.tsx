import { type ReactElement, type ReactNode, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { useStatementLayout } from '../../hooks/question/useStatementLayout';
import { clippedOverflow } from '../../styles/clipping';
import { colors } from '../../styles/colors';
import { spacing } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';
import { questionStyles } from '../../styles/questionStyles';
import { surfaces } from '../../styles/surfaces';
import { ResultActions } from '../result/ResultActions';
import { ResultSheet, type ResultSheetProps } from '../result/ResultSheet';
import { QuestionHeader } from './QuestionHeader';
import { RequirementsCard } from './RequirementsCard';

type QuestionLayoutProps = Pick<ResultSheetProps, 'selection'> & {
  /** The diagram or the options. */
  canvas: ReactNode;
  tray?: ReactElement;
  checkButton: ReactNode;
  /** Replaces the requirements, the tray and the check button. `null` until the answer is checked. */
  result: ReactElement | null;
  /** Drawn above everything else, in window coordinates. */
  overlay?: ReactNode;
};

export function QuestionLayout(props: QuestionLayoutProps): ReactElement {
  const { tray, checkButton, result, selection } = props;
  // A result shows first, and the diagram follows it in an interruptible render.
  const deferredProps = useDeferredValue(props);
  const { canvas, overlay } = result ? deferredProps : props;
  const { isWide } = useQuestionDimensions();
  const { top, right, bottom, left } = useSafeAreaInsets();
  const paddingBottom = Math.max(bottom, spacing.lg);
  const { isDense } = useQuestionContext();
  const statementLayout = useStatementLayout();
  const canvasBasis = result ? 0 : statementLayout.minCanvasHeight;
  const requirements = !result && <RequirementsCard {...statementLayout} />;

  return (
    // No other screen has gestures, so start-up does not evaluate their library.
    <GestureHandlerRootView style={[surfaces.page, clippedOverflow]}>
      <View style={[styles.frame, { paddingTop: top, paddingRight: right, paddingLeft: left }]}>
        <QuestionHeader />
        {isWide ? (
          <View style={[styles.content, styles.columns, { paddingBottom }]}>
            <View style={styles.sidePanel}>
              {requirements}
              {result ?? tray}
              <View style={styles.sideActions}>{result ? <ResultActions /> : checkButton}</View>
            </View>
            <View style={questionStyles.fill}>{canvas}</View>
          </View>
        ) : (
          <View style={questionStyles.fill}>
            <View style={questionStyles.fill}>
              <View style={[styles.content, isDense && styles.denseContent]}>
                {requirements}
                <View style={{ flexBasis: canvasBasis, flexGrow: 1 }}>{canvas}</View>
              </View>
              {!result && tray}
            </View>
            {!result && (
              <View style={[styles.footer, tray && styles.sheetFooter, { paddingBottom }]}>
                {checkButton}
              </View>
            )}
            <ResultSheet selection={selection}>
              {result && (
                <>
                  {result}
                  <View style={[styles.footer, styles.sheetFooter, { paddingBottom }]}>
                    <ResultActions />
                  </View>
                </>
              )}
            </ResultSheet>
          </View>
        )}
      </View>
      {overlay}
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  frame: { alignSelf: 'center', flex: 1, maxWidth: questionSizes.maxContentWidth, width: '100%' },
  content: { flex: 1, gap: spacing.sm, paddingHorizontal: spacing.lg, paddingVertical: spacing.sm },
  denseContent: { gap: spacing.xs, paddingVertical: spacing.xs },
  columns: { flexDirection: 'row' },
  sidePanel: { gap: spacing.sm, width: questionSizes.sidePanelWidth },
  sideActions: { marginTop: 'auto' },
  footer: { paddingHorizontal: spacing.lg },
  sheetFooter: { backgroundColor: colors.white, paddingTop: spacing.sm },
});
