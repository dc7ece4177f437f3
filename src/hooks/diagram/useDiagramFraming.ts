import { type RefObject, useCallback, useLayoutEffect, useMemo, useRef } from 'react';
import type { LayoutChangeEvent, View } from 'react-native';
import { type SharedValue, useSharedValue, withTiming } from 'react-native-reanimated';
import useLatestCallback from 'use-latest-callback';
import {
  frameControls,
  frameNodes,
  frameOverview,
  panIntoView,
} from '../../domain/diagram/framing';
import { findFreeCorner } from '../../domain/diagram/freeSpace';
import { MOTION_DURATION_MS } from '../../styles/metrics';
import type { DiagramLayout, Point, Rect, Size, Transform } from '../../types/diagramLayout';

export type DiagramFraming = {
  transform: SharedValue<Transform>;
  /** Zero until the view has been laid out. */
  viewSize: SharedValue<Size>;
  /** Whether a gesture has changed `transform` since the diagram was last framed. */
  hasUserMoved: SharedValue<boolean>;
  /** A corner of the view that the last framing left empty. */
  freeCorner: SharedValue<Point | undefined>;
  handleLayout: (event: LayoutChangeEvent) => void;
  /** Keeps `nodeIds` in view, also when a sheet shrinks the view. `[]` restores the opening view. */
  revealNodes: (nodeIds: string[]) => void;
  revealRect: (rect: Rect) => void;
  fitDiagram: () => void;
};

const TIMING = { duration: MOTION_DURATION_MS };

export function useDiagramFraming(
  layout: DiagramLayout,
  viewRef: RefObject<View | null>,
): DiagramFraming {
  const transform = useSharedValue<Transform>({ x: 0, y: 0, scale: 1 });
  const viewSize = useSharedValue<Size>({ width: 0, height: 0 });
  const hasUserMoved = useSharedValue(false);
  const freeCorner = useSharedValue<Point | undefined>(undefined);
  // The JS thread's copy of `viewSize`: a write to a shared value is not readable at once.
  const viewSizeRef = useRef<Size>(undefined);
  const revealedIdsRef = useRef<string[]>([]);

  const applyFraming = useCallback(
    (getTransform: (view: Size) => Transform, isAnimated: boolean): void => {
      const view = viewSizeRef.current;
      if (!view) return;
      const target = getTransform(view);
      transform.set(isAnimated ? withTiming(target, TIMING) : target);
      viewSize.set(view);
      hasUserMoved.set(false);
      freeCorner.set(findFreeCorner(layout, target, view));
    },
    [layout, transform, viewSize, hasUserMoved, freeCorner],
  );

  const frameRevealedNodes = useCallback(
    (isAnimated: boolean): void => {
      const nodeIds = revealedIdsRef.current;
      applyFraming(
        (view) =>
          nodeIds.length > 0 ? frameNodes(layout, nodeIds, view) : frameControls(layout, view),
        isAnimated,
      );
    },
    [layout, applyFraming],
  );

  const resizeView = useLatestCallback(({ width, height }: Size): void => {
    const previousSize = viewSizeRef.current;
    const size = { width: Math.round(width), height: Math.round(height) };
    // A screen that another one covers can report a size of zero.
    if (size.width === 0 || size.height === 0) return;
    if (size.width === previousSize?.width && size.height === previousSize.height) return;
    viewSizeRef.current = size;
    frameRevealedNodes(previousSize !== undefined);
  });

  useLayoutEffect(() => {
    if (viewSizeRef.current) frameRevealedNodes(false);
    // `onLayout` arrives only after the first frame, which would then have no diagram.
    else if (viewRef.current) resizeView(viewRef.current.getBoundingClientRect());
  }, [viewRef, frameRevealedNodes, resizeView]);

  return useMemo(
    () => ({
      transform,
      viewSize,
      hasUserMoved,
      freeCorner,
      handleLayout: ({ nativeEvent }) => resizeView(nativeEvent.layout),
      revealNodes: (nodeIds) => {
        revealedIdsRef.current = nodeIds;
        frameRevealedNodes(true);
      },
      revealRect: (rect) => {
        const target = panIntoView(transform.get(), rect, layout, viewSize.get());
        if (target) transform.set(withTiming(target, TIMING));
      },
      fitDiagram: () => {
        // Revealed nodes have tags beside them, which need the layout's full width.
        const frameAll = revealedIdsRef.current.length > 0 ? frameNodes : frameOverview;
        applyFraming((view) => frameAll(layout, [], view), true);
      },
    }),
    [
      layout,
      transform,
      viewSize,
      hasUserMoved,
      freeCorner,
      applyFraming,
      frameRevealedNodes,
      resizeView,
    ],
  );
}
