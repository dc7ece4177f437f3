import { memo, type ReactElement } from 'react';
import { computeBadgeOverhang } from '../../domain/diagram/freeSpace';
import { computeHitArea } from '../../domain/diagram/hitArea';
import type { NodeLayout } from '../../types/diagramLayout';
import type { DesignNode } from '../../types/verdict';
import { DiagramItem } from './DiagramItem';
import type { DiagramProps } from './diagramProps';
import type { ItemState } from './itemState';
import { NodeCard } from './NodeCard';

/** The fields of `DesignNode` and `ItemState` are separate props, so that `memo` compares each of them. */
type NodeItemProps = Pick<DiagramProps, 'viewport' | 'onSlotPress' | 'onItemPress' | 'wrapSlot'> &
  DesignNode &
  ItemState & {
    nodeLayout: NodeLayout;
    description: string;
    isDimmed: boolean;
    /** Passes touches through a node that is not a control. */
    hasLayerBelow: boolean;
  };

export const NodeItem = memo(function NodeItem({
  nodeLayout,
  hasLayerBelow,
  viewport,
  description,
  status,
  expectedServiceId,
  gauge,
  isDimmed,
  onSlotPress,
  onItemPress,
  wrapSlot,
  ...node
}: NodeItemProps): ReactElement {
  const { id, frame } = nodeLayout;
  const isSlot = node.job !== undefined;
  const pressHandler = isSlot ? onSlotPress : onItemPress;
  const onPress = pressHandler ? () => pressHandler(id) : undefined;
  const hitArea = computeHitArea(frame, viewport.layout);

  const item = (
    <DiagramItem
      testID={isSlot ? `slot-${id}` : `item-${id}`}
      frame={frame}
      description={description}
      state={{ status, expectedServiceId, gauge }}
      role={isSlot ? 'button' : 'checkbox'}
      hitArea={hitArea}
      isInert={hasLayerBelow}
      onPress={onPress}
      onFocus={() => viewport.revealRect(hitArea)}
    >
      <NodeCard
        node={node}
        nodeLayout={nodeLayout}
        status={status}
        badgeOverhang={computeBadgeOverhang(frame, viewport.layout)}
        gauge={gauge}
        isDimmed={isDimmed}
      />
    </DiagramItem>
  );
  return isSlot && wrapSlot ? wrapSlot(node, item) : item;
});
