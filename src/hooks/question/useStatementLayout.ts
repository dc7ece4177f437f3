import { useState } from 'react';
import { getCanvasHeight, getSlotCanvasHeight } from '../../services/diagramLayouts';
import {
  MAX_SLOT_CANVAS_FRACTION,
  MIN_CANVAS_FRACTION,
  questionSizes,
  RESERVED_HEIGHTS,
} from '../../styles/questionMetrics';
import { type ScrollOverflow, useScrollOverflow } from '../ui/useScrollOverflow';
import { useQuestionContext } from './useQuestionContext';
import { useQuestionDimensions } from './useQuestionDimensions';

export type StatementSection = 'story' | 'requirements';
type StatementMode = StatementSection | 'collapsed';

export type StatementLayout = ScrollOverflow & {
  mode: StatementMode;
  selectMode: (mode: StatementMode) => void;
  /** Whether the story and the requirements are shown one at a time. */
  isSplit: boolean;
  /** The height that the statement has to leave to the diagram or the options. */
  minCanvasHeight: number;
};

/**
 * Divides the window height between the statement and the canvas. The canvas has priority until the
 * user expands a section. If the statement overflows in a compact window, only the slots keep
 * their height.
 */
export function useStatementLayout(): StatementLayout {
  const { question } = useQuestionContext();
  const { isCompact, isWide, diagramWidth, safeHeight, usableHeight } = useQuestionDimensions();
  const overflow = useScrollOverflow();
  const [selectedMode, selectMode] = useState<StatementMode>();
  const canvasHeight = getCanvasHeight(question, diagramWidth);
  const availableHeight = usableHeight - RESERVED_HEIGHTS[question.type];
  const canShowList = isWide || availableHeight - canvasHeight >= questionSizes.minListExpansion;
  const isInitiallyCollapsed = question.type === 'rebuild' && !canShowList;

  function getDefaultMode(): StatementMode {
    if (isInitiallyCollapsed) return 'collapsed';
    return question.metric && overflow.hasOverflowed ? 'story' : 'requirements';
  }

  const hasStatementPriority = selectedMode !== undefined || (isCompact && overflow.hasOverflowed);
  const slotHeight = Math.min(
    getSlotCanvasHeight(question),
    usableHeight * MAX_SLOT_CANVAS_FRACTION,
  );
  const allottedHeight = Math.max(
    safeHeight * MIN_CANVAS_FRACTION,
    selectedMode === undefined ? slotHeight : 0,
    hasStatementPriority ? 0 : availableHeight,
  );
  return {
    mode: selectedMode ?? getDefaultMode(),
    selectMode,
    isSplit: isInitiallyCollapsed || overflow.hasOverflowed,
    ...overflow,
    minCanvasHeight: Math.min(canvasHeight, allottedHeight),
  };
}
