import { type ReactElement, useState } from 'react';
import useLatestCallback from 'use-latest-callback';
import { toggleItemId } from '../../domain/answer/answerEditing';
import { getDraftItemIds } from '../../domain/answer/draftAnswer';
import { listSpotGroups } from '../../domain/answer/explanation';
import { listItemNodeIds } from '../../domain/design';
import { useDiagramViewport } from '../../hooks/diagram/useDiagramViewport';
import { useRevealedNodes } from '../../hooks/diagram/useRevealedNodes';
import type { Draft } from '../../hooks/question/useQuestionAttempt';
import { useOutcome } from '../../hooks/question/useOutcome';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { getSpotLayout } from '../../services/diagramLayouts';
import { playSelectionHaptic } from '../../services/haptics';
import { questionStyles } from '../../styles/questionStyles';
import type { SpotQuestion } from '../../types/question';
import { DiagramView } from '../diagram/DiagramView';
import type { ItemState } from '../diagram/itemState';
import { QuestionLayout } from '../question/QuestionLayout';
import { SpotFooter } from './SpotFooter';
import { SpotResult } from './SpotResult';

type SpotQuestionViewProps = { question: SpotQuestion; draft: Draft };
type ItemGroup = { status: ItemState['status']; itemIds: string[] };

function getItemStates(groups: ItemGroup[]): Record<string, ItemState> {
  return Object.fromEntries(
    groups.flatMap(({ status, itemIds }) => itemIds.map((id) => [id, { status }])),
  );
}

export function SpotQuestionView({ question, draft }: SpotQuestionViewProps): ReactElement {
  const outcome = useOutcome();
  const { updateDraft } = useQuestionContext();
  const { diagramWidth } = useQuestionDimensions();
  const { diagram, faultItemIds } = question;
  const viewport = useDiagramViewport(getSpotLayout(question, diagramWidth));
  const [selectedItemId, setSelectedItemId] = useState<string | null>(null);

  const isEditing = outcome === null;
  const itemIds = getDraftItemIds(question, draft);
  const revealedItemIds =
    selectedItemId === null ? [...faultItemIds, ...itemIds] : [selectedItemId];
  const revealedNodeIds = revealedItemIds.flatMap((id) => listItemNodeIds(diagram, id));
  useRevealedNodes(viewport, isEditing ? null : revealedNodeIds);

  const toggleItem = useLatestCallback((itemId: string): void => {
    updateDraft({ type: 'spot', itemIds: toggleItemId(itemIds, itemId) });
    playSelectionHaptic();
  });

  return (
    <QuestionLayout
      canvas={
        <DiagramView
          viewport={viewport}
          design={diagram}
          itemStates={getItemStates(
            isEditing ? [{ status: 'flagged', itemIds }] : listSpotGroups(question, itemIds),
          )}
          highlightedIds={
            selectedItemId === null ? undefined : [selectedItemId, ...revealedNodeIds]
          }
          onItemPress={isEditing ? toggleItem : undefined}
          style={questionStyles.fill}
        />
      }
      selection={selectedItemId}
      result={
        isEditing ? null : (
          <SpotResult
            question={question}
            markedItemIds={itemIds}
            selectedItemId={selectedItemId}
            onSelectItem={setSelectedItemId}
          />
        )
      }
      checkButton={<SpotFooter itemIds={itemIds} faultCount={faultItemIds.length} />}
    />
  );
}
