import Play from 'lucide-react-native/icons/play';
import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';
import { summarizeVerdicts } from '../../domain/checker/verdictSummary';
import { useLocale } from '../../hooks/locale/useLocale';
import { useCloseOnBlur } from '../../hooks/navigation/useCloseOnBlur';
import { sizes } from '../../styles/metrics';
import type { Answer, ChooseQuestion, PlaceQuestion } from '../../types/question';
import type { Design, Verdict } from '../../types/verdict';
import { TestRunModal } from '../testRun/TestRunModal';
import { Chip } from '../ui/Chip';
import { DeferredContent } from '../ui/DeferredContent';
import { Touchable } from '../ui/Touchable';
import { ResultPanel } from './ResultPanel';
import { VerdictList } from './VerdictList';

export type VerdictSelectionProps = {
  selectedVerdict: Verdict | null;
  onSelectVerdict: (verdict: Verdict | null) => void;
};

type DesignResultProps = VerdictSelectionProps & {
  question: PlaceQuestion | ChooseQuestion;
  answer: Answer;
  design: Design;
  verdicts: Verdict[];
  /** The explanation, shown below the verdicts. */
  children: ReactNode;
};

/** The result of an answer that the checker can judge. */
export function DesignResult({
  question,
  answer,
  design,
  verdicts,
  selectedVerdict,
  onSelectVerdict,
  children,
}: DesignResultProps): ReactElement {
  const { texts } = useLocale();
  const [isTestRunOpen, setIsTestRunOpen] = useState(false);
  const closeTestRun = (): void => setIsTestRunOpen(false);
  useCloseOnBlur(closeTestRun);
  const { kind, metCount, totalCount, uncheckedCount } = summarizeVerdicts(verdicts);
  return (
    <>
      <ResultPanel
        summary={
          kind === 'requirement'
            ? texts.result.formatMetCount(metCount, totalCount, uncheckedCount)
            : texts.result.defects[kind]
        }
        action={
          <Touchable
            testID="open-test-run"
            style={styles.testRun}
            onPress={() => setIsTestRunOpen(true)}
          >
            <Chip icon={Play} label={texts.result.testRun} />
          </Touchable>
        }
      >
        <VerdictList
          requirements={question.requirements}
          design={design}
          verdicts={verdicts}
          selectedVerdict={selectedVerdict}
          onSelect={(verdict) => onSelectVerdict(verdict === selectedVerdict ? null : verdict)}
        />
        <DeferredContent>{children}</DeferredContent>
      </ResultPanel>
      {isTestRunOpen && <TestRunModal question={question} answer={answer} onClose={closeTestRun} />}
    </>
  );
}

const styles = StyleSheet.create({
  testRun: { justifyContent: 'center', minHeight: sizes.touchTarget },
});
