import { useMemo } from 'react';
import type { View } from 'react-native';
import {
  type AnimatedRef,
  measure,
  type SharedValue,
  useAnimatedRef,
  useSharedValue,
} from 'react-native-reanimated';
import { findNodeAtPoint } from '../../domain/diagram/transform';
import type { DiagramLayout } from '../../types/diagramLayout';
import { type DiagramFraming, useDiagramFraming } from './useDiagramFraming';
import { type DiagramGestures, useDiagramGestures } from './useDiagramGestures';

export type DiagramViewport = DiagramFraming &
  DiagramGestures & {
    layout: DiagramLayout;
    viewRef: AnimatedRef<View>;
    /** The slot that is highlighted as the target of a drag. */
    dropTargetId: SharedValue<string | null>;
    /** A worklet that returns the one of `nodeIds` at a point in window coordinates, or `null`. */
    findNodeAt: (absoluteX: number, absoluteY: number, nodeIds: string[]) => string | null;
  };

/** Owns the zoom and pan of one `DiagramView`. */
export function useDiagramViewport(layout: DiagramLayout): DiagramViewport {
  const viewRef = useAnimatedRef<View>();
  const dropTargetId = useSharedValue<string | null>(null);
  const framing = useDiagramFraming(layout, viewRef);
  const { transform, viewSize, hasUserMoved } = framing;
  const gestures = useDiagramGestures(layout, viewSize, transform, hasUserMoved);

  return useMemo(() => {
    const { nodes } = layout;
    const findNodeAt = (absoluteX: number, absoluteY: number, nodeIds: string[]): string | null => {
      'worklet';
      const view = measure(viewRef);
      if (!view) return null;
      const x = absoluteX - view.pageX;
      const y = absoluteY - view.pageY;
      if (x < 0 || y < 0 || x > viewSize.get().width || y > viewSize.get().height) return null;
      const candidates = nodes.filter(({ id }) => nodeIds.includes(id));
      return findNodeAtPoint(candidates, { x, y }, transform.get());
    };
    return { ...framing, ...gestures, layout, viewRef, dropTargetId, findNodeAt };
  }, [framing, gestures, layout, viewRef, dropTargetId, transform, viewSize]);
}
