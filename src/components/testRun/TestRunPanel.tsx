import { type ReactElement, type ReactNode, useEffect, useMemo, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { useTestRun } from '../../hooks/testRun/useTestRun';
import { spacing } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';
import { questionStyles } from '../../styles/questionStyles';
import type { Diagram } from '../../types/diagram';
import type { ChooseQuestion, PlaceQuestion } from '../../types/question';
import type { Design } from '../../types/verdict';
import { VerdictList } from '../result/VerdictList';
import { ConditionControls } from './ConditionControls';
import { ControlCard } from './ControlCard';
import { type SlotSelection, TestRunDiagram } from './TestRunDiagram';
import { TestRunSummary } from './TestRunSummary';

type TestRunPanelProps = {
  question: PlaceQuestion | ChooseQuestion;
  diagram: Diagram;
  /** `diagram` with its slots filled. */
  design: Design;
  slotSelection?: SlotSelection;
  renderSwapControl: (isWrapped: boolean) => ReactNode;
};

export function TestRunPanel({
  question,
  diagram,
  design,
  slotSelection,
  renderSwapControl,
}: TestRunPanelProps): ReactElement {
  const { isWide, isCompact } = useQuestionDimensions();
  const testRun = useTestRun(question, diagram, design);
  const hasConditions = testRun.flow !== undefined || testRun.outages.length > 0;
  const shouldWrapChoices = isWide || (!isCompact && !hasConditions && question.type !== 'rebuild');
  const swapControl = useMemo(
    () => renderSwapControl(shouldWrapChoices),
    [renderSwapControl, shouldWrapChoices],
  );

  const verdictsRef = useRef<ScrollView>(null);
  const missedSources = testRun.verdicts.filter(({ isMet }) => !isMet).map(({ source }) => source);
  const missedSourcesKey = JSON.stringify(missedSources);
  // Resets the scroll offset, so that a newly missed requirement is in view.
  useEffect(() => {
    verdictsRef.current?.scrollTo({ y: 0, animated: false });
  }, [missedSourcesKey]);

  return (
    <View style={[styles.panel, isWide && styles.widePanel]}>
      <TestRunDiagram design={design} testRun={testRun} slotSelection={slotSelection} />
      <View style={isWide ? styles.sideColumn : questionStyles.fill}>
        <ScrollView
          ref={verdictsRef}
          tabIndex={0}
          style={questionStyles.fill}
          contentContainerStyle={styles.verdicts}
        >
          <TestRunSummary testRun={testRun} design={design} />
          <VerdictList
            requirements={question.requirements}
            design={design}
            verdicts={testRun.verdicts}
          />
        </ScrollView>
        <ControlCard>
          <ConditionControls testRun={testRun} />
          {swapControl}
        </ControlCard>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  panel: { flex: 1, paddingHorizontal: spacing.lg, paddingVertical: spacing.sm },
  widePanel: { flexDirection: 'row-reverse', gap: spacing.sm },
  sideColumn: { width: questionSizes.sidePanelWidth },
  verdicts: { gap: spacing.sm, paddingVertical: spacing.sm },
});
