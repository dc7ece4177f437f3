import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import type { DiagramViewport } from '../../hooks/diagram/useDiagramViewport';
import { colors } from '../../styles/colors';
import { diagramMetrics } from '../../styles/diagramMetrics';
import { radii, spacing } from '../../styles/metrics';

type PanIndicatorProps = { viewport: DiagramViewport };

/** Keeps the bar out of the card's rounded corners. */
const TRACK_INSET = radii.block;

/** A scroll bar that shows while the view crops more of the diagram's height than its margin. */
export const PanIndicator = memo(function PanIndicator({
  viewport,
}: PanIndicatorProps): ReactElement {
  const { transform, viewSize } = viewport;
  const layoutHeight = viewport.layout.height;
  const barStyle = useAnimatedStyle(() => {
    const { y, scale } = transform.get();
    const viewHeight = viewSize.get().height;
    const contentHeight = layoutHeight * scale;
    const trackRatio = (viewHeight - 2 * TRACK_INSET) / contentHeight;
    const isCropped = contentHeight - viewHeight > diagramMetrics.marginBottom;
    return {
      height: isCropped ? Math.max(0, viewHeight * trackRatio) : 0,
      transform: [{ translateY: -y * trackRatio }],
    };
  });
  return <Animated.View testID="pan-indicator" style={[styles.bar, barStyle]} />;
});

const styles = StyleSheet.create({
  bar: {
    backgroundColor: colors.link,
    borderRadius: radii.pill,
    pointerEvents: 'none',
    position: 'absolute',
    right: spacing.xxs,
    top: TRACK_INSET,
    width: spacing.xs,
  },
});
