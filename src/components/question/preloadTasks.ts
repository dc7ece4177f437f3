import BottomSheet from '@gorhom/bottom-sheet';
import Animated from 'react-native-reanimated';
import { judgeDesign } from '../../domain/checker/judge';
import { listDiagrams } from '../../domain/design';
import { listQuestionIds } from '../../domain/progress/courseLookup';
import { catalog } from '../../services/catalog';
import { courseIndex } from '../../services/courses';
import { getDiagramLayout } from '../../services/diagramLayouts';
import { loadQuestion } from '../../services/questions';
import type { DiagramLayout } from '../../types/diagramLayout';
import type { Question } from '../../types/question';
import type { Verdict } from '../../types/verdict';

export type PreloadTask = () => unknown;

function loadFirstQuestion(): Question {
  const [questionId] = courseIndex.courses.flatMap(listQuestionIds);
  const question = questionId && loadQuestion(questionId);
  if (!question) throw new Error('courseIndex has no question');
  return question;
}

function layoutFirstQuestion(): DiagramLayout[] {
  const question = loadFirstQuestion();
  return listDiagrams(question).map((diagram) => getDiagramLayout(question, diagram));
}

function judgeFirstQuestion(): Verdict[] {
  const question = loadFirstQuestion();
  return listDiagrams(question).flatMap((diagram) =>
    judgeDesign(diagram, question.requirements, catalog),
  );
}

/** With inline requires, each task evaluates the modules that it uses. Its result is discarded. */
export const preloadTasks: PreloadTask[] = [
  loadFirstQuestion,
  () => catalog,
  () => Animated.View,
  () => BottomSheet,
  layoutFirstQuestion,
  judgeFirstQuestion,
];
