import type { ReactElement } from 'react';
import { useDiagramViewport } from '../../hooks/diagram/useDiagramViewport';
import { useRevealedNodes } from '../../hooks/diagram/useRevealedNodes';
import { getDiagramLayout } from '../../services/diagramLayouts';
import { questionStyles } from '../../styles/questionStyles';
import type { ChooseQuestion, DesignOption } from '../../types/question';
import { DiagramView } from '../diagram/DiagramView';

type OptionDiagramProps = {
  question: ChooseQuestion;
  option: DesignOption;
  highlightedIds?: string[];
  /** The nodes to keep in view while none is highlighted. All of them if omitted. */
  revealedIds?: string[];
};

export function OptionDiagram({
  question,
  option,
  highlightedIds,
  revealedIds = [],
}: OptionDiagramProps): ReactElement {
  const viewport = useDiagramViewport(getDiagramLayout(question, option.diagram));
  useRevealedNodes(viewport, highlightedIds ?? revealedIds);
  return (
    <DiagramView
      viewport={viewport}
      design={option.diagram}
      highlightedIds={highlightedIds}
      style={questionStyles.fill}
    />
  );
}
