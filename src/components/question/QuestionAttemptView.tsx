import { type ReactElement, useMemo } from 'react';
import { isPlaceQuestion } from '../../domain/design';
import { useIsDenseLayout } from '../../hooks/question/useIsDenseLayout';
import { OutcomeContext } from '../../hooks/question/useOutcome';
import { useQuestionAttempt } from '../../hooks/question/useQuestionAttempt';
import { QuestionContext } from '../../hooks/question/useQuestionContext';
import { useQuestionNavigation } from '../../hooks/question/useQuestionNavigation';
import type { Question } from '../../types/question';
import { ChooseQuestionView } from '../choose/ChooseQuestionView';
import { PlaceQuestionView } from '../place/PlaceQuestionView';
import { SpotQuestionView } from '../spot/SpotQuestionView';

type QuestionAttemptViewProps = { question: Question; isRetry: boolean; onRetry: () => void };

export function QuestionAttemptView({
  question,
  isRetry,
  onRetry,
}: QuestionAttemptViewProps): ReactElement {
  const { attempt, draft, outcome } = useQuestionAttempt(question);
  const navigation = useQuestionNavigation(question.id);
  const isDense = useIsDenseLayout(question);
  const context = useMemo(
    () => ({ ...attempt, ...navigation, isDense, isRetry, retryQuestion: onRetry }),
    [attempt, navigation, isDense, isRetry, onRetry],
  );
  return (
    <QuestionContext value={context}>
      <OutcomeContext value={outcome}>
        {isPlaceQuestion(question) && <PlaceQuestionView question={question} draft={draft} />}
        {question.type === 'choose' && <ChooseQuestionView question={question} draft={draft} />}
        {question.type === 'spot' && <SpotQuestionView question={question} draft={draft} />}
      </OutcomeContext>
    </QuestionContext>
  );
}
