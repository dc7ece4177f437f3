import { type ReactElement, useMemo } from 'react';
import { GestureDetector } from 'react-native-gesture-handler';
import type { ServiceDrag } from '../../hooks/place/useServiceDrag';

type SlotDragSourceProps = {
  drag: ServiceDrag;
  slotId: string;
  /** The service that can be dragged out of the slot, if any. */
  serviceId: string | null;
  children: ReactElement;
};

export function SlotDragSource({
  drag,
  slotId,
  serviceId,
  children,
}: SlotDragSourceProps): ReactElement {
  // An empty slot keeps its detector: removing it would remount the slot and drop its focus.
  const gesture = useMemo(
    () => drag.createGesture(serviceId === null ? null : { serviceId, slotId }),
    [drag, serviceId, slotId],
  );
  return <GestureDetector gesture={gesture}>{children}</GestureDetector>;
}
