import { memo, type ReactElement, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  cancelAnimation,
  Easing,
  type SharedValue,
  useAnimatedProps,
  useSharedValue,
  withRepeat,
  withTiming,
} from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';
import { formatPath } from '../../domain/diagram/linkStrokes';
import { clampValue } from '../../domain/diagram/transform';
import { useIsMotionReduced } from '../../hooks/ui/useIsMotionReduced';
import { colors } from '../../styles/colors';
import { trafficDots } from '../../styles/diagramMetrics';
import type { DiagramLayout, LinkLayout } from '../../types/diagramLayout';

const AnimatedPath = Animated.createAnimatedComponent(Path);

type LinkDotsProps = {
  link: LinkLayout;
  dotCount: number;
  color: string;
  distance: SharedValue<number>;
};

/** A whole number of dots in each cycle hides the restart of the animation. */
function computeDotCount(volume: number): number {
  const { baseCount, maxCount } = trafficDots;
  return clampValue(Math.round(baseCount * Math.sqrt(volume)), 1, maxCount);
}

const LinkDots = memo(function LinkDots({
  link,
  dotCount,
  color,
  distance,
}: LinkDotsProps): ReactElement {
  const { size, startOffset, cycleLength } = trafficDots;
  const animatedProps = useAnimatedProps(() => ({
    strokeDashoffset: 2 * cycleLength - startOffset - distance.get(),
  }));
  return (
    <AnimatedPath
      testID={`traffic-${link.id}`}
      animatedProps={animatedProps}
      d={formatPath(link.points)}
      fill="none"
      stroke={color}
      strokeWidth={size}
      strokeLinecap="round"
      strokeDasharray={[1, cycleLength / dotCount - 1]}
    />
  );
});

type TrafficDotsProps = {
  layout: DiagramLayout;
  volumesByLinkId: Map<string, number>;
  bottleneckNodeId?: string;
};

/** Dots that travel along the links, denser with more traffic. With reduced motion they are static. */
export function TrafficDots({
  layout,
  volumesByLinkId,
  bottleneckNodeId,
}: TrafficDotsProps): ReactElement {
  const isMotionReduced = useIsMotionReduced();
  const distance = useSharedValue(0);

  useEffect(() => {
    if (isMotionReduced) return;
    const timing = { duration: trafficDots.cycleDurationMs, easing: Easing.linear };
    distance.set(withRepeat(withTiming(trafficDots.cycleLength, timing), -1));
    return () => cancelAnimation(distance);
  }, [distance, isMotionReduced]);

  return (
    <View aria-hidden style={styles.layer}>
      <Svg width={layout.width} height={layout.height}>
        {layout.links.map((link) => {
          const volume = volumesByLinkId.get(link.id) ?? 0;
          const color = link.to === bottleneckNodeId ? colors.incorrect : colors.primary;
          return (
            volume > 0 && (
              <LinkDots
                key={link.id}
                link={link}
                dotCount={computeDotCount(volume)}
                color={color}
                distance={distance}
              />
            )
          );
        })}
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { left: 0, pointerEvents: 'none', position: 'absolute', top: 0 },
});
