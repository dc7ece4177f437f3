import { isPlaceQuestion } from '../domain/design';
import {
  layoutQuestionDiagram,
  selectSpotTargetSize,
} from '../domain/diagram/layoutQuestionDiagram';
import { getDiagramViewHeight, getSlotViewHeight } from '../domain/diagram/viewHeight';
import { questionSizes } from '../styles/questionMetrics';
import type { Diagram } from '../types/diagram';
import type { DiagramLayout } from '../types/diagramLayout';
import type { Question, SpotQuestion } from '../types/question';
import { catalog } from './catalog';

const cacheByDiagram = new WeakMap<Diagram, { layout: DiagramLayout; spotTargetSize?: number }>();

/** Returns the layout of one of the question's own diagrams, computed on first use. */
export function getDiagramLayout(
  question: Question,
  diagram: Diagram,
  spotTargetSize?: number,
): DiagramLayout {
  const cached = cacheByDiagram.get(diagram);
  if (cached && cached.spotTargetSize === spotTargetSize) return cached.layout;
  const layout = layoutQuestionDiagram(question, diagram, catalog, { spotTargetSize });
  cacheByDiagram.set(diagram, { layout, spotTargetSize });
  return layout;
}

/** Returns the layout of a spot question whose targets keep their size in a view of `viewWidth`. */
export function getSpotLayout(question: SpotQuestion, viewWidth: number): DiagramLayout {
  return getDiagramLayout(question, question.diagram, selectSpotTargetSize(viewWidth));
}

/** Returns the height that the diagram of `question` needs at scale 1, or that its options need. */
export function getCanvasHeight(question: Question, viewWidth: number): number {
  if (question.type === 'choose') return questionSizes.minOptionGridHeight;
  return getDiagramViewHeight(
    question.type === 'spot'
      ? getSpotLayout(question, viewWidth)
      : getDiagramLayout(question, question.diagram),
  );
}

/** Returns the least height that shows every slot of `question` as a touch target. */
export function getSlotCanvasHeight(question: Question): number {
  return isPlaceQuestion(question)
    ? getSlotViewHeight(getDiagramLayout(question, question.diagram))
    : 0;
}
