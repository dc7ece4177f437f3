import type { ReactElement } from 'react';
import { isPlaceQuestion } from '../../domain/design';
import { useIsDenseLayout } from '../../hooks/question/useIsDenseLayout';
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
  const attempt = useQuestionAttempt(question);
  const navigation = useQuestionNavigation(question.id);
  const isDense = useIsDenseLayout(question);
  return (
    <QuestionContext
      value={{ ...attempt, ...navigation, isDense, isRetry, retryQuestion: onRetry }}
    >
      {isPlaceQuestion(question) && <PlaceQuestionView question={question} />}
      {question.type === 'choose' && <ChooseQuestionView question={question} />}
      {question.type === 'spot' && <SpotQuestionView question={question} />}
    </QuestionContext>
  );
}
