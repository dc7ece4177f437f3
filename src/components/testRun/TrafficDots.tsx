import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { sumValues } from '../../domain/collections';
import { getDistance, listSegments } from '../../domain/diagram/geometry';
import { clampValue } from '../../domain/diagram/transform';
import { colors } from '../../styles/colors';
import { trafficDots } from '../../styles/diagramMetrics';
import type { DiagramLayout, LinkLayout } from '../../types/diagramLayout';
import { DotStrip } from './DotStrip';

type LinkDotsProps = { link: LinkLayout; dotCount: number; color: string };

/** A whole number of dots in each cycle hides the restart of the animation. */
function computeDotCount(volume: number): number {
  const { baseCount, maxCount } = trafficDots;
  return clampValue(Math.round(baseCount * Math.sqrt(volume)), 1, maxCount);
}

const LinkDots = memo(function LinkDots({ link, dotCount, color }: LinkDotsProps): ReactElement {
  const segments = listSegments(link.points);
  const lengths = segments.map((segment) => getDistance(...segment));
  return (
    <View testID={`traffic-${link.id}`} style={StyleSheet.absoluteFill}>
      {segments.map((segment, index) => (
        <DotStrip
          key={index}
          segment={segment}
          startDistance={sumValues(lengths.slice(0, index))}
          dotSpacing={trafficDots.cycleLength / dotCount}
          color={color}
        />
      ))}
    </View>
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
  return (
    <View aria-hidden style={styles.layer}>
      {layout.links.map((link) => {
        const volume = volumesByLinkId.get(link.id) ?? 0;
        const color = link.to === bottleneckNodeId ? colors.incorrect : colors.primary;
        return (
          volume > 0 && (
            <LinkDots key={link.id} link={link} dotCount={computeDotCount(volume)} color={color} />
          )
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { inset: 0, pointerEvents: 'none', position: 'absolute' },
});
