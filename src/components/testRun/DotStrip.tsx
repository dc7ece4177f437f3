import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { css } from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';
import { getDistance } from '../../domain/diagram/geometry';
import { useIsMotionReduced } from '../../hooks/ui/useIsMotionReduced';
import { trafficDots } from '../../styles/diagramMetrics';
import type { Segment } from '../../types/diagramLayout';

type DotStripProps = {
  segment: Segment;
  /** The length of the link before `segment`, which keeps the dots evenly spaced around a corner. */
  startDistance: number;
  dotSpacing: number;
  color: string;
};

const { size, startOffset, cycleLength, cycleDurationMs } = trafficDots;

/** A row of dots that slides along one straight part of a link. No frame has to redraw it. */
export function DotStrip({
  segment: [start, end],
  startDistance,
  dotSpacing,
  color,
}: DotStripProps): ReactElement {
  const isMotionReduced = useIsMotionReduced();
  const length = getDistance(start, end);
  const rowLength = cycleLength + length;
  const clipStyle = {
    left: (start.x + end.x - length) / 2,
    top: (start.y + end.y - size) / 2,
    width: length,
    transform: [{ rotate: `${Math.atan2(end.y - start.y, end.x - start.x)}rad` }],
  };
  return (
    <View style={[styles.clip, clipStyle]}>
      <Animated.View style={[styles.row, !isMotionReduced && animations.sliding]}>
        <Svg width={rowLength} height={size}>
          <Path
            d={`M0 ${size / 2}H${rowLength}`}
            stroke={color}
            strokeWidth={size}
            strokeLinecap="round"
            strokeDasharray={[1, dotSpacing - 1]}
            strokeDashoffset={cycleLength + startDistance - startOffset}
          />
        </Svg>
      </Animated.View>
    </View>
  );
}

const styles = StyleSheet.create({
  clip: { height: size, overflow: 'hidden', position: 'absolute' },
  row: { left: -cycleLength, position: 'absolute' },
});

const animations = css.create({
  sliding: {
    animationName: css.keyframes({
      from: { transform: [{ translateX: 0 }] },
      to: { transform: [{ translateX: cycleLength }] },
    }),
    animationDuration: cycleDurationMs,
    animationIterationCount: 'infinite',
    animationTimingFunction: 'linear',
  },
});
