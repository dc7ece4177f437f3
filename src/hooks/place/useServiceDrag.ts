import { useEffect, useMemo } from 'react';
import { Dimensions } from 'react-native';
import { Gesture, type PanGesture } from 'react-native-gesture-handler';
import { type SharedValue, useSharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { MOTION_DURATION_MS } from '../../styles/metrics';
import type { Point } from '../../types/diagramLayout';
import type { DiagramViewport } from '../diagram/useDiagramViewport';

/** `slotId` is set when the drag starts on a filled slot, and omitted for the tray. */
export type DragSource = { serviceId: string; slotId?: string };

export type ServiceDrag = {
  draggedServiceId: SharedValue<string | null>;
  /** The center of the dragged tile, in window coordinates. */
  position: SharedValue<Point>;
  /** The gesture for `null` never activates. */
  createGesture: (source: DragSource | null) => PanGesture;
};

/** Runs the drag on the UI thread. Only a drop on a slot reaches React, through `onDrop`. */
export function useServiceDrag(
  { findNodeAt, dropTargetId, panGesture, touchCount }: DiagramViewport,
  slotIds: string[],
  onDrop: (source: DragSource, slotId: string) => void,
): ServiceDrag {
  const draggedServiceId = useSharedValue<string | null>(null);
  const position = useSharedValue({ x: 0, y: 0 });
  const origin = useSharedValue({ x: 0, y: 0 });
  // The gesture that owns the dragged tile. A second finger's gesture is ignored.
  const ownerTag = useSharedValue<number | null>(null);

  // A new window size can remount the tray and the slots, and an unmounted gesture gets no `onEnd`.
  useEffect(() => {
    const subscription = Dimensions.addEventListener('change', () => {
      ownerTag.set(null);
      dropTargetId.set(null);
      draggedServiceId.set(null);
    });
    return () => subscription.remove();
  }, [ownerTag, dropTargetId, draggedServiceId]);

  return useMemo(() => {
    function createGesture(source: DragSource | null): PanGesture {
      const isFromSlot = source?.slotId !== undefined;
      const blockedGestures = isFromSlot ? [panGesture] : [];
      return Gesture.Pan()
        .manualActivation(source === null)
        .maxPointers(1)
        .blocksExternalGesture(...blockedGestures)
        .onTouchesMove((_event, stateManager) => {
          // With a second finger on the diagram, the touch is part of a pinch.
          if (isFromSlot && touchCount.get() > 1) stateManager.fail();
        })
        .onBegin(({ absoluteX, absoluteY }) => {
          if (ownerTag.get() === null) origin.set({ x: absoluteX, y: absoluteY });
        })
        .onStart(({ handlerTag, absoluteX, absoluteY }) => {
          if (source === null || ownerTag.get() !== null) return;
          ownerTag.set(handlerTag);
          position.set({ x: absoluteX, y: absoluteY });
          draggedServiceId.set(source.serviceId);
        })
        .onUpdate(({ handlerTag, absoluteX, absoluteY }) => {
          if (ownerTag.get() !== handlerTag) return;
          position.set({ x: absoluteX, y: absoluteY });
          dropTargetId.set(findNodeAt(absoluteX, absoluteY, slotIds));
        })
        .onEnd(({ handlerTag, absoluteX, absoluteY }, isReleased) => {
          if (source === null || ownerTag.get() !== handlerTag) return;
          ownerTag.set(null);
          dropTargetId.set(null);

          const slotId = isReleased ? findNodeAt(absoluteX, absoluteY, slotIds) : null;
          if (slotId !== null) {
            draggedServiceId.set(null);
            scheduleOnRN(onDrop, source, slotId);
            return;
          }
          position.set(
            withTiming(origin.get(), { duration: MOTION_DURATION_MS }, (isFinished) => {
              if (isFinished) draggedServiceId.set(null);
            }),
          );
        });
    }

    return { draggedServiceId, position, createGesture };
  }, [
    draggedServiceId,
    dropTargetId,
    findNodeAt,
    onDrop,
    origin,
    ownerTag,
    panGesture,
    position,
    slotIds,
    touchCount,
  ]);
}
