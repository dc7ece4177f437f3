import { removeDuplicates } from '../../../src/domain/collections';
import { layoutQuestionDiagram } from '../../../src/domain/diagram/layoutQuestionDiagram';
import { getDiagramViewHeight } from '../../../src/domain/diagram/viewHeight';
import { SPOT_TARGET_SIZES } from '../../../src/styles/diagramMetrics';
import { REFERENCE_SAFE_AREA, RESERVED_HEIGHTS } from '../../../src/styles/questionMetrics';
import type { Diagram } from '../../../src/types/diagram';
import type { DiagramLayout } from '../../../src/types/diagramLayout';
import type { Question } from '../../../src/types/question';
import type { Catalog } from '../../../src/types/trait';
import { listLinkErrors, listLinkTargetErrors } from '../layout/linkErrors';
import { listBoxErrors, listNodeOverlapErrors } from '../layout/overlapErrors';
import { listLabelErrors, listNodeTextErrors } from '../layout/textErrors';
import { checkEach } from '../problems';
import { listDiagramFields } from '../traversal';
import type { Content, Problem } from '../types';

function listHeightErrors(height: number, type: Question['type']): string[] {
  const maxHeight = REFERENCE_SAFE_AREA.height - RESERVED_HEIGHTS[type];
  if (height <= maxHeight) return [];
  return [
    `Is ${height} points high with its legend; the limit for a ${type} question is ${maxHeight}. Remove a row or a level of boxes, or shorten texts that wrap`,
  ];
}

function listGeometryErrors(
  layout: DiagramLayout,
  question: Question,
  diagram: Diagram,
  catalog: Catalog,
): string[] {
  // Overlaps also break links and labels; reporting those too would hide the cause.
  const overlapErrors = [...listNodeOverlapErrors(layout), ...listBoxErrors(layout)];
  if (overlapErrors.length > 0) return overlapErrors;
  return [
    ...listLinkErrors(layout),
    ...(question.type === 'spot' ? listLinkTargetErrors(layout) : []),
    ...listLabelErrors(layout),
    ...diagram.nodes.flatMap((node) => listNodeTextErrors(node, layout, question, catalog)),
  ];
}

function listLayoutErrors(question: Question, diagram: Diagram, catalog: Catalog): string[] {
  const defaultLayout = layoutQuestionDiagram(question, diagram, catalog);
  const layouts =
    question.type === 'spot'
      ? SPOT_TARGET_SIZES.map((spotTargetSize) =>
          layoutQuestionDiagram(question, diagram, catalog, { spotTargetSize }),
        )
      : [defaultLayout];
  return removeDuplicates([
    ...layouts.flatMap((layout) => listGeometryErrors(layout, question, diagram, catalog)),
    ...listHeightErrors(getDiagramViewHeight(defaultLayout), question.type),
  ]);
}

/** Every diagram can be read without zoom on a screen 390 points wide, in both languages. */
export function checkDiagramLayout({ catalog, questions }: Content): Problem[] {
  return checkEach(questions, (question) =>
    listDiagramFields(question).flatMap(({ diagram, field }) =>
      listLayoutErrors(question, diagram, catalog).map((message) => ({ field, message })),
    ),
  );
}
