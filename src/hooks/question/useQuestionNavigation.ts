import { router } from 'expo-router';
import { useCallback, useMemo } from 'react';
import { getQuestionLocation } from '../../domain/progress/courseLookup';
import { findNextQuestionId } from '../../domain/progress/questionOrder';
import { courseIndex } from '../../services/courses';
import type { Course } from '../../types/course';
import { useHomeNavigation } from '../navigation/useHomeNavigation';
import { useProgressStore } from '../progress/useProgress';

type QuestionNavigation = {
  course: Course;
  position: number;
  questionCount: number;
  goToNext: () => void;
};

export function useQuestionNavigation(questionId: string): QuestionNavigation {
  const store = useProgressStore();
  const { dismissToCourse } = useHomeNavigation();
  const { course, position, questionCount } = getQuestionLocation(courseIndex, questionId);

  const goToNext = useCallback(() => {
    const { progress, pendingCompletion } = store.getState();
    const nextQuestionId = findNextQuestionId(progress, courseIndex, questionId);
    // Leaving the question that completed the course starts `useCompletionRedirect`.
    if (nextQuestionId === undefined || pendingCompletion?.questionId === questionId) {
      dismissToCourse(course.id);
    } else {
      router.replace(`/question/${nextQuestionId}`);
    }
  }, [store, questionId, course.id, dismissToCourse]);

  return useMemo(
    () => ({ course, position, questionCount, goToNext }),
    [course, position, questionCount, goToNext],
  );
}
