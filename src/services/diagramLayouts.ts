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

const layoutsByDiagram = new WeakMap<Diagram, DiagramLayout>();

/** Returns the layout of one of the question's own diagrams, computed on first use. */
export function getDiagramLayout(question: Question, diagram: Diagram): DiagramLayout {
  const layout = layoutsByDiagram.get(diagram) ?? layoutQuestionDiagram(question, diagram, catalog);
  layoutsByDiagram.set(diagram, layout);
  return layout;
}

/** Returns the layout of a spot question whose targets keep their size in a view of `viewWidth`. */
export function layoutSpotDiagram(question: SpotQuestion, viewWidth: number): DiagramLayout {
  const spotTargetSize = selectSpotTargetSize(viewWidth);
  const defaultLayout = getDiagramLayout(question, question.diagram);
  if (spotTargetSize === defaultLayout.targetSize) return defaultLayout;
  return layoutQuestionDiagram(question, question.diagram, catalog, { spotTargetSize });
}

/** Returns the height that the diagram of `question` needs at scale 1, or that its options need. */
export function getCanvasHeight(question: Question): number {
  if (question.type === 'choose') return questionSizes.minOptionGridHeight;
  return getDiagramViewHeight(getDiagramLayout(question, question.diagram));
}

/** Returns the least height that shows every slot of `question` as a touch target. */
export function getSlotCanvasHeight(question: Question): number {
  return isPlaceQuestion(question)
    ? getSlotViewHeight(getDiagramLayout(question, question.diagram))
    : 0;
}
