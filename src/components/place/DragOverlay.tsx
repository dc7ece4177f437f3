import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import type { ServiceDrag } from '../../hooks/place/useServiceDrag';
import { colors } from '../../styles/colors';
import { radii, spacing } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';
import type { Service } from '../../types/service';
import { ServiceTile } from '../diagram/ServiceTile';
import { AppText } from '../ui/AppText';
import { DeferredContent } from '../ui/DeferredContent';

type DragOverlayProps = { services: Service[]; drag: ServiceDrag };
type DraggedServiceProps = Pick<ServiceDrag, 'draggedServiceId'> & { service: Service };

function DraggedService({ service, draggedServiceId }: DraggedServiceProps): ReactElement {
  const serviceId = service.id;
  const visibilityStyle = useAnimatedStyle(() => ({
    opacity: draggedServiceId.get() === serviceId ? 1 : 0,
  }));
  return (
    <Animated.View testID={`dragged-${serviceId}`} style={[styles.service, visibilityStyle]}>
      <View style={styles.name}>
        <AppText variant="caption" weight="bold" color={colors.white}>
          {service.shortName}
        </AppText>
      </View>
      <ServiceTile service={service} size={questionSizes.draggedTile} />
    </Animated.View>
  );
}

/** Keeps a hidden tile of every service mounted, so that starting a drag needs no render. */
export const DragOverlay = memo(function DragOverlay({
  services,
  drag,
}: DragOverlayProps): ReactElement {
  const { position, draggedServiceId } = drag;
  const positionStyle = useAnimatedStyle(() => ({
    transform: [{ translateX: position.get().x }, { translateY: position.get().y }],
  }));
  return (
    <Animated.View aria-hidden style={[styles.anchor, positionStyle]}>
      <DeferredContent>
        {services.map((service) => (
          <DraggedService key={service.id} service={service} draggedServiceId={draggedServiceId} />
        ))}
      </DeferredContent>
    </Animated.View>
  );
});

const styles = StyleSheet.create({
  // Centered on the window's origin, so that the translation puts the tile under the finger.
  anchor: {
    height: questionSizes.draggedTile,
    left: -questionSizes.draggedServiceWidth / 2,
    pointerEvents: 'none',
    position: 'absolute',
    top: -questionSizes.draggedTile / 2,
    width: questionSizes.draggedServiceWidth,
  },
  service: {
    alignItems: 'center',
    bottom: 0,
    gap: spacing.xs,
    position: 'absolute',
    width: '100%',
  },
  name: {
    backgroundColor: colors.text,
    borderRadius: radii.pill,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.xs,
  },
});
