import { type ReactElement, useCallback, useMemo, useState } from 'react';
import { countEmptySlots, listIncorrectSlots } from '../../domain/answer/grading';
import { getService } from '../../domain/catalogLookup';
import { applyPlacement } from '../../domain/design';
import { shuffleItems } from '../../domain/question/shuffle';
import { useDiagramViewport } from '../../hooks/diagram/useDiagramViewport';
import { useRevealedNodes } from '../../hooks/diagram/useRevealedNodes';
import { usePlacementEditor } from '../../hooks/place/usePlacementEditor';
import { useServiceDrag } from '../../hooks/place/useServiceDrag';
import type { Draft } from '../../hooks/question/useQuestionAttempt';
import { useOutcome } from '../../hooks/question/useOutcome';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { catalog } from '../../services/catalog';
import { getDiagramLayout } from '../../services/diagramLayouts';
import { questionStyles } from '../../styles/questionStyles';
import type { PlaceQuestion } from '../../types/question';
import type { DesignNode, Verdict } from '../../types/verdict';
import { DiagramView } from '../diagram/DiagramView';
import { QuestionLayout } from '../question/QuestionLayout';
import { DragOverlay } from './DragOverlay';
import { PlaceFooter } from './PlaceFooter';
import { PlaceResult } from './PlaceResult';
import { SlotDragSource } from './SlotDragSource';
import { getEditingStates, getResultStates } from './slotStates';
import { TrayPanel } from './TrayPanel';

type PlaceQuestionViewProps = { question: PlaceQuestion; draft: Draft };

export function PlaceQuestionView({ question, draft }: PlaceQuestionViewProps): ReactElement {
  const outcome = useOutcome();
  const { shuffleSeed } = useQuestionContext();
  const layout = getDiagramLayout(question, question.diagram);
  const viewport = useDiagramViewport(layout);
  const editor = usePlacementEditor(question, draft);
  const slotIds = useMemo(() => question.slots.map(({ id }) => id), [question]);
  const drag = useServiceDrag(viewport, slotIds, editor.dropService);
  const [selectedVerdict, setSelectedVerdict] = useState<Verdict | null>(null);

  const { placement } = editor;
  const isEditing = outcome === null;
  const emptySlotCount = countEmptySlots(question, placement);
  const design = useMemo(() => applyPlacement(question, placement), [question, placement]);
  const services = useMemo(
    () => shuffleItems(question.trayServiceIds, shuffleSeed).map((id) => getService(catalog, id)),
    [question, shuffleSeed],
  );
  const wrapSlot = useCallback(
    ({ id, serviceId }: DesignNode, slot: ReactElement): ReactElement => (
      <SlotDragSource drag={drag} slotId={id} serviceId={isEditing ? serviceId : null}>
        {slot}
      </SlotDragSource>
    ),
    [drag, isEditing],
  );
  const resultSlotIds =
    outcome === 'incorrect' ? listIncorrectSlots(question, placement).map(({ id }) => id) : slotIds;
  useRevealedNodes(viewport, isEditing ? null : (selectedVerdict?.nodeIds ?? resultSlotIds));

  return (
    <QuestionLayout
      canvas={
        <DiagramView
          viewport={viewport}
          design={design}
          itemStates={
            isEditing ? getEditingStates(question, editor) : getResultStates(question, placement)
          }
          highlightedIds={selectedVerdict?.nodeIds}
          onSlotPress={isEditing ? editor.pressSlot : undefined}
          wrapSlot={wrapSlot}
          style={questionStyles.fill}
        />
      }
      tray={<TrayPanel services={services} editor={editor} drag={drag} />}
      selection={selectedVerdict}
      result={
        isEditing ? null : (
          <PlaceResult
            question={question}
            placement={placement}
            selectedVerdict={selectedVerdict}
            onSelectVerdict={setSelectedVerdict}
          />
        )
      }
      checkButton={
        <PlaceFooter services={services} editor={editor} emptySlotCount={emptySlotCount} />
      }
      overlay={isEditing && <DragOverlay services={services} drag={drag} />}
    />
  );
}
