import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useIsDenseLayout } from '../../hooks/question/useIsDenseLayout';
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
import { QuestionHeader } from './QuestionHeader';
import { RequirementsCard } from './RequirementsCard';

type QuestionLayoutProps = {
  /** The diagram or the options. */
  canvas: ReactNode;
  /** The tray or the result: a sheet on a phone, a card on a wide screen. */
  panel?: ReactElement | null;
  /** Replaced by the result's actions once the attempt has an outcome. */
  checkButton?: ReactNode;
  /** Drawn above everything else, in window coordinates. */
  overlay?: ReactNode;
};

export function QuestionLayout({
  canvas,
  panel,
  checkButton,
  overlay,
}: QuestionLayoutProps): ReactElement {
  const { outcome } = useQuestionContext();
  const { isWide } = useQuestionDimensions();
  const { top, right, bottom, left } = useSafeAreaInsets();
  const paddingBottom = Math.max(bottom, spacing.lg);
  const isDense = useIsDenseLayout();
  const statementLayout = useStatementLayout();
  const canvasBasis = outcome === null ? statementLayout.minCanvasHeight : 0;
  const requirements = outcome === null && <RequirementsCard layout={statementLayout} />;
  const actions = outcome === null ? checkButton : <ResultActions />;

  return (
    // No other screen has gestures, so start-up does not evaluate their library.
    <GestureHandlerRootView style={[surfaces.page, clippedOverflow]}>
      <View style={[styles.frame, { paddingTop: top, paddingRight: right, paddingLeft: left }]}>
        <QuestionHeader />
        {isWide ? (
          <View style={[styles.content, styles.columns, { paddingBottom }]}>
            <View style={styles.sidePanel}>
              {requirements}
              {panel}
              <View style={styles.sideActions}>{actions}</View>
            </View>
            <View style={questionStyles.fill}>{canvas}</View>
          </View>
        ) : (
          <>
            <View style={questionStyles.fill}>
              <View style={[styles.content, isDense && styles.denseContent]}>
                {requirements}
                <View style={{ flexBasis: canvasBasis, flexGrow: 1 }}>{canvas}</View>
              </View>
              {panel}
            </View>
            <View style={[styles.footer, panel && styles.sheetFooter, { paddingBottom }]}>
              {actions}
            </View>
          </>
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
