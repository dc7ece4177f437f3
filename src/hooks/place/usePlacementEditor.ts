import { useMemo, useState } from 'react';
import useLatestCallback from 'use-latest-callback';
import { clearSlot, fillSlot, moveService } from '../../domain/answer/answerEditing';
import { getDraftPlacement } from '../../domain/answer/draftAnswer';
import { getService } from '../../domain/catalogLookup';
import { getById } from '../../domain/collections';
import { announceMessage } from '../../services/accessibility';
import { catalog } from '../../services/catalog';
import { playSelectionHaptic } from '../../services/haptics';
import type { Placement, PlaceQuestion } from '../../types/question';
import { useLocale } from '../locale/useLocale';
import type { Draft } from '../question/useQuestionAttempt';
import { useQuestionContext } from '../question/useQuestionContext';
import type { DragSource } from './useServiceDrag';

export type PlacementEditor = {
  placement: Placement;
  selectedServiceId: string | null;
  selectedSlotId: string | null;
  /** The service that was last selected or placed. */
  recentServiceId: string | null;
  pressService: (serviceId: string) => void;
  pressSlot: (slotId: string) => void;
  dropService: (source: DragSource, slotId: string) => void;
};

export function usePlacementEditor(question: PlaceQuestion, draft: Draft): PlacementEditor {
  const { texts, localize } = useLocale();
  const { updateDraft } = useQuestionContext();
  const [selectedServiceId, setSelectedServiceId] = useState<string | null>(null);
  const [selectedSlotId, setSelectedSlotId] = useState<string | null>(null);
  const [recentServiceId, setRecentServiceId] = useState<string | null>(null);
  const placement = useMemo(() => getDraftPlacement(question, draft), [question, draft]);

  function commitPlacement(nextPlacement: Placement, changedSlotId: string): void {
    updateDraft({ type: 'place', placement: nextPlacement });
    setSelectedServiceId(null);
    setSelectedSlotId(null);
    playSelectionHaptic();

    const caption = localize(getById(question.diagram.nodes, changedSlotId).caption);
    const serviceId = nextPlacement[changedSlotId];
    announceMessage(
      serviceId === undefined
        ? texts.question.formatSlotCleared(caption)
        : texts.question.formatSlotFilled(caption, getService(catalog, serviceId).shortName),
    );
  }

  function pressService(serviceId: string): void {
    setRecentServiceId(serviceId);
    if (selectedSlotId !== null) {
      commitPlacement(fillSlot(placement, selectedSlotId, serviceId), selectedSlotId);
    } else {
      setSelectedServiceId(serviceId === selectedServiceId ? null : serviceId);
    }
  }

  function pressSlot(slotId: string): void {
    if (selectedServiceId !== null) {
      commitPlacement(fillSlot(placement, slotId, selectedServiceId), slotId);
    } else if (placement[slotId] !== undefined) {
      commitPlacement(clearSlot(placement, slotId), slotId);
    } else {
      setSelectedSlotId(slotId === selectedSlotId ? null : slotId);
    }
  }

  function dropService(source: DragSource, slotId: string): void {
    setRecentServiceId(source.serviceId);
    commitPlacement(
      source.slotId === undefined
        ? fillSlot(placement, slotId, source.serviceId)
        : moveService(placement, source.slotId, slotId),
      slotId,
    );
  }

  return {
    placement,
    selectedServiceId,
    selectedSlotId,
    recentServiceId,
    pressService: useLatestCallback(pressService),
    pressSlot: useLatestCallback(pressSlot),
    dropService: useLatestCallback(dropService),
  };
}
