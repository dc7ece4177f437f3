import { useMemo, useRef, useState } from 'react';
import useLatestCallback from 'use-latest-callback';
import { isAnswerCorrect } from '../../domain/answer/grading';
import { announceMessage } from '../../services/accessibility';
import { playResultHaptic } from '../../services/haptics';
import type { Answer, Question } from '../../types/question';
import { useLocale } from '../locale/useLocale';
import { useActiveDuration } from './useActiveDuration';
import { useQuestionProgress } from './useQuestionProgress';

export type QuestionAttempt = {
  question: Question;
  /** Constant for one attempt, also across a restart. */
  shuffleSeed: string;
  /** Set once the check is stored. */
  outcome: 'correct' | 'incorrect' | null;
  isBookmarked: boolean;
  toggleBookmark: () => void;
  updateDraft: (answer: Answer) => void;
  checkAnswer: (answer: Answer) => Promise<void>;
};

/** May hold ids that a content update removed. Read it through `domain/answer/draftAnswer`. */
export type Draft = Answer | null;

/** Owns one attempt, from its draft to its stored result. A retry mounts a new instance. */
export function useQuestionAttempt(question: Question): { attempt: QuestionAttempt; draft: Draft } {
  const { texts } = useLocale();
  const progress = useQuestionProgress(question.id);
  const getDurationSec = useActiveDuration();
  const shuffleSeed = `${question.id}:${progress.initialAttemptCount}`;
  const [draft, setDraft] = useState(progress.initialDraft ?? null);
  const [outcome, setOutcome] = useState<QuestionAttempt['outcome']>(null);
  // A ref, because the second tap of a double tap can arrive before the next render.
  const isSubmitted = useRef(false);

  const updateDraft = useLatestCallback((answer: Answer): void => {
    if (isSubmitted.current) return;
    setDraft(answer);
    progress.saveDraft(answer);
  });

  const checkAnswer = useLatestCallback(async (answer: Answer): Promise<void> => {
    if (isSubmitted.current) return;
    isSubmitted.current = true;

    const correct = isAnswerCorrect(question, answer);
    const isStored = await progress.recordCheck({ answer, correct, durationSec: getDurationSec() });
    if (!isStored) {
      isSubmitted.current = false;
      return;
    }
    const storedOutcome = correct ? 'correct' : 'incorrect';
    setOutcome(storedOutcome);
    playResultHaptic(correct);
    announceMessage(texts.result[storedOutcome]);
  });

  // Separate from `draft`, so that an edit renders only the parts that show the answer.
  const { isBookmarked, toggleBookmark } = progress;
  const attempt = useMemo(
    () => ({
      question,
      shuffleSeed,
      outcome,
      isBookmarked,
      toggleBookmark,
      updateDraft,
      checkAnswer,
    }),
    [question, shuffleSeed, outcome, isBookmarked, toggleBookmark, updateDraft, checkAnswer],
  );
  return { attempt, draft };
}
