import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { spacing } from '../../styles/metrics';
import { surfaces } from '../../styles/surfaces';
import { QuestionStatement } from '../question/QuestionStatement';
import { DeferredContent } from '../ui/DeferredContent';
import { DocLinkList } from '../ui/DocLinkList';
import { Disclosure } from './Disclosure';
import { ResultHeading } from './ResultHeading';
import { ResultSection } from './ResultSection';

type ResultPanelProps = { summary: string; action?: ReactNode; children: ReactNode };

export function ResultPanel({ summary, action, children }: ResultPanelProps): ReactElement {
  const { texts } = useLocale();
  const { question } = useQuestionContext();
  const { isWide } = useQuestionDimensions();
  return (
    <ScrollView
      testID="explanation"
      style={isWide && surfaces.card}
      contentContainerStyle={[styles.content, isWide && styles.wideContent]}
    >
      <ResultHeading summary={summary} action={action} />
      {children}
      <DeferredContent>
        <Disclosure testID="restated-question" title={texts.result.restatedQuestion}>
          <QuestionStatement question={question} />
        </Disclosure>
        <ResultSection title={texts.result.documentation}>
          <DocLinkList docLinks={question.explanation.docLinks} />
        </ResultSection>
      </DeferredContent>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.sm, paddingBottom: spacing.sm, paddingHorizontal: spacing.lg },
  wideContent: { paddingTop: spacing.lg },
});
