import type { ReactElement } from 'react';
import type { DiagramViewport } from '../../hooks/diagram/useDiagramViewport';
import type { Design, DesignNode } from '../../types/verdict';
import type { ItemStates } from './itemState';

/** The props that a `DiagramView` passes on to its layers. */
export type DiagramProps = {
  viewport: DiagramViewport;
  /** A node with a `job` is a slot. */
  design: Design;
  itemStates?: ItemStates;
  /** All other nodes and links are dimmed. */
  highlightedIds?: string[];
  /** The nodes that get a ring. Those of `highlightedIds` if omitted. */
  ringedIds?: string[];
  /** Makes the slots buttons. */
  onSlotPress?: (slotId: string) => void;
  /** Makes the nodes and links of a spot question checkboxes. */
  onItemPress?: (itemId: string) => void;
  /** Wraps each slot in the detector of a drag. The diagram then marks the target of a drop. */
  wrapSlot?: (node: DesignNode, slot: ReactElement) => ReactElement;
};
