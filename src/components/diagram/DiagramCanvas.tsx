import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import { getById } from '../../domain/collections';
import { computeHitArea } from '../../domain/diagram/hitArea';
import { useLocale } from '../../hooks/locale/useLocale';
import { describeLink, describeNode } from '../../locales/describeDiagram';
import { catalog } from '../../services/catalog';
import type { LinkLayout } from '../../types/diagramLayout';
import { DiagramDrawing } from './DiagramDrawing';
import { DiagramItem } from './DiagramItem';
import type { DiagramProps } from './diagramProps';
import { DropTargetRing } from './DropTargetRing';
import { ItemTag } from './ItemTag';
import { layoutTags } from './layoutTags';
import { LinkHandle } from './LinkHandle';
import { NodeItem } from './NodeItem';
import { NodeRing } from './NodeRing';

type DiagramCanvasProps = DiagramProps & { children?: ReactNode };

/** Stacks the layers that zoom and pan: drawing, `children`, rings, nodes, link targets, tags. */
export function DiagramCanvas({
  children,
  design,
  itemStates = {},
  highlightedIds = [],
  ringedIds = highlightedIds,
  ...diagramProps
}: DiagramCanvasProps): ReactElement {
  const { viewport, onItemPress, wrapSlot } = diagramProps;
  const { layout, transform, viewSize, revealRect } = viewport;
  const locale = useLocale();
  const descriptionContext = { design, catalog, ...locale };

  const transformStyle = useAnimatedStyle(() => {
    const { x, y, scale } = transform.get();
    return {
      opacity: viewSize.get().width > 0 ? 1 : 0,
      transform: [{ translateX: x }, { translateY: y }, { scale }],
    };
  });

  const isItemDimmed = (id: string): boolean =>
    highlightedIds.length > 0 && !highlightedIds.includes(id);
  const isLinkDimmed = ({ id, from, to }: LinkLayout): boolean =>
    isItemDimmed(id) && (isItemDimmed(from) || isItemDimmed(to));
  const targetLinks = layout.links.flatMap((link) =>
    link.target ? [{ ...link, target: link.target }] : [],
  );

  return (
    <Animated.View
      testID="diagram-canvas"
      style={[styles.canvas, { width: layout.width, height: layout.height }, transformStyle]}
    >
      <DiagramDrawing layout={layout} itemStates={itemStates} isLinkDimmed={isLinkDimmed} />
      {children}
      {layout.nodes
        .filter(({ id }) => ringedIds.includes(id))
        .map((nodeLayout) => (
          <NodeRing key={nodeLayout.id} nodeLayout={nodeLayout} />
        ))}
      {layout.nodes.map((nodeLayout) => (
        <NodeItem
          key={nodeLayout.id}
          nodeLayout={nodeLayout}
          description={describeNode(nodeLayout.id, descriptionContext)}
          isDimmed={isItemDimmed(nodeLayout.id)}
          hasLayerBelow={children !== undefined}
          {...getById(design.nodes, nodeLayout.id)}
          {...itemStates[nodeLayout.id]}
          {...diagramProps}
        />
      ))}
      {targetLinks.map((link) => (
        <DiagramItem
          key={link.id}
          testID={`item-${link.id}`}
          frame={link.target.frame}
          description={describeLink(link, descriptionContext)}
          state={itemStates[link.id]}
          role="checkbox"
          hitArea={computeHitArea(link.target.frame, layout)}
          onPress={onItemPress && (() => onItemPress(link.id))}
          onFocus={() => revealRect(link.target.frame)}
        >
          <LinkHandle target={link.target} status={itemStates[link.id]?.status} />
        </DiagramItem>
      ))}
      {layoutTags(layout, itemStates, locale).map((tag) => (
        <ItemTag key={tag.itemId} {...tag} />
      ))}
      {wrapSlot && <DropTargetRing viewport={viewport} />}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  canvas: { position: 'absolute', transformOrigin: 'top left' },
});
