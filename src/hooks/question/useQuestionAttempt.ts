import { useMemo, useRef, useState } from 'react';
import useLatestCallback from 'use-latest-callback';
import { isAnswerCorrect } from '../../domain/answer/grading';
import { announceMessage } from '../../services/accessibility';
import { playResultHaptic } from '../../services/haptics';
import type { Answer, Question } from '../../types/question';
import { useLocale } from '../locale/useLocale';
import { useActiveDuration } from './useActiveDuration';
import type { Outcome } from './useOutcome';
import { useQuestionProgress } from './useQuestionProgress';

export type QuestionAttempt = {
  question: Question;
  /** Constant for one attempt, also across a restart. */
  shuffleSeed: string;
  isBookmarked: boolean;
  toggleBookmark: () => void;
  updateDraft: (answer: Answer) => void;
  checkAnswer: (answer: Answer) => Promise<void>;
};

/** May hold ids that a content update removed. Read it through `domain/answer/draftAnswer`. */
export type Draft = Answer | null;

/** Owns one attempt, from its draft to its stored result. A retry mounts a new instance. */
export function useQuestionAttempt(question: Question): {
  attempt: QuestionAttempt;
  draft: Draft;
  outcome: Outcome;
} {
  const { texts } = useLocale();
  const progress = useQuestionProgress(question.id);
  const getDurationSec = useActiveDuration();
  const shuffleSeed = `${question.id}:${progress.initialAttemptCount}`;
  const [draft, setDraft] = useState(progress.initialDraft ?? null);
  const [outcome, setOutcome] = useState<Outcome>(null);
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

  // Separate from `draft` and `outcome`, so that each of those renders only the parts that show it.
  const { isBookmarked, toggleBookmark } = progress;
  const attempt = useMemo(
    () => ({
      question,
      shuffleSeed,
      isBookmarked,
      toggleBookmark,
      updateDraft,
      checkAnswer,
    }),
    [question, shuffleSeed, isBookmarked, toggleBookmark, updateDraft, checkAnswer],
  );
  return { attempt, draft, outcome };
}
