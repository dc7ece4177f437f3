import { createContext, useContext } from 'react';
import type { QuestionAttempt } from './useQuestionAttempt';
import type { useQuestionNavigation } from './useQuestionNavigation';

type QuestionContextValue = QuestionAttempt &
  ReturnType<typeof useQuestionNavigation> & {
    isDense: boolean;
    isRetry: boolean;
    retryQuestion: () => void;
  };

export const QuestionContext = createContext<QuestionContextValue | null>(null);

export function useQuestionContext(): QuestionContextValue {
  const value = useContext(QuestionContext);
  if (!value) throw new Error('useQuestionContext requires a QuestionContext provider');
  return value;
}
