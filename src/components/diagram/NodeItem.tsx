import { memo, type ReactElement } from 'react';
import { getById } from '../../domain/collections';
import { computeBadgeOverhang } from '../../domain/diagram/freeSpace';
import { computeHitArea } from '../../domain/diagram/hitArea';
import { useLocale } from '../../hooks/locale/useLocale';
import { describeNode } from '../../locales/describeDiagram';
import { catalog } from '../../services/catalog';
import type { NodeLayout } from '../../types/diagramLayout';
import { DiagramItem } from './DiagramItem';
import type { DiagramProps } from './diagramProps';
import type { ItemState } from './itemState';
import { NodeCard } from './NodeCard';

/** The fields of `ItemState` are separate props, so that `memo` compares each of them. */
type NodeItemProps = Omit<DiagramProps, 'itemStates' | 'highlightedIds' | 'ringedIds'> &
  ItemState & {
    nodeLayout: NodeLayout;
    isDimmed: boolean;
    /** Passes touches through a node that is no control. */
    hasLayerBelow: boolean;
  };

export const NodeItem = memo(function NodeItem({
  nodeLayout,
  hasLayerBelow,
  viewport,
  design,
  status,
  expectedServiceId,
  gauge,
  isDimmed,
  onSlotPress,
  onItemPress,
  wrapSlot,
}: NodeItemProps): ReactElement {
  const { language, texts } = useLocale();
  const { id, frame } = nodeLayout;
  const node = getById(design.nodes, id);
  const isSlot = node.job !== undefined;
  const pressHandler = isSlot ? onSlotPress : onItemPress;
  const onPress = pressHandler ? () => pressHandler(id) : undefined;
  const hitArea = computeHitArea(frame, viewport.layout);

  const item = (
    <DiagramItem
      testID={isSlot ? `slot-${id}` : `item-${id}`}
      frame={frame}
      description={describeNode(id, { design, catalog, language, texts })}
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
  return isSlot && wrapSlot ? wrapSlot(id, item) : item;
});
