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

const UNSCALED_HEIGHT = 100;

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
    const isCropped = viewHeight > 0 && contentHeight - viewHeight > diagramMetrics.marginBottom;
    return {
      opacity: isCropped ? 1 : 0,
      // A scale needs no layout pass in each frame of a pinch, as a height would.
      transform: [
        { translateY: -y * trackRatio },
        { scaleY: (viewHeight * trackRatio) / UNSCALED_HEIGHT },
      ],
    };
  });
  return <Animated.View testID="pan-indicator" style={[styles.bar, barStyle]} />;
});

const styles = StyleSheet.create({
  bar: {
    backgroundColor: colors.link,
    borderRadius: radii.pill,
    height: UNSCALED_HEIGHT,
    pointerEvents: 'none',
    position: 'absolute',
    right: spacing.xxs,
    top: TRACK_INSET,
    transformOrigin: 'top',
    width: spacing.xs,
  },
});
