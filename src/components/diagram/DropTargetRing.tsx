import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import type { DiagramViewport } from '../../hooks/diagram/useDiagramViewport';
import { DROP_TARGET_COLOR } from '../../styles/diagramColors';
import { getRingFrameStyle, ringStyles } from './NodeRing';

type DropTargetRingProps = { viewport: DiagramViewport };

/** Moves to the slot under a dragged service, with no render. */
export const DropTargetRing = memo(function DropTargetRing({
  viewport: { layout, dropTargetId },
}: DropTargetRingProps): ReactElement {
  const rings = layout.nodes.map((node) => ({ id: node.id, style: getRingFrameStyle(node) }));
  const targetStyle = useAnimatedStyle(() => {
    const ring = rings.find(({ id }) => id === dropTargetId.get());
    return { ...ring?.style, opacity: ring ? 1 : 0 };
  });
  return <Animated.View testID="drop-target" style={[ringStyles.ring, styles.tint, targetStyle]} />;
});

const styles = StyleSheet.create({
  tint: { backgroundColor: DROP_TARGET_COLOR },
});
