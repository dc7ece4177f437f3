import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { inflateRect } from '../../domain/diagram/geometry';
import { colors } from '../../styles/colors';
import { diagramSizes } from '../../styles/diagramMetrics';
import { sizes } from '../../styles/metrics';
import type { NodeLayout } from '../../types/diagramLayout';
import { type FrameStyle, getFrameStyle } from './frameStyle';

type NodeRingProps = { nodeLayout: NodeLayout };

export function getRingFrameStyle({ frame }: NodeLayout): FrameStyle {
  return getFrameStyle(inflateRect(frame, diagramSizes.ringOffset));
}

/** An outline just outside a node. */
export function NodeRing({ nodeLayout }: NodeRingProps): ReactElement {
  return (
    <View
      testID={`highlight-${nodeLayout.id}`}
      style={[ringStyles.ring, getRingFrameStyle(nodeLayout)]}
    />
  );
}

export const ringStyles = StyleSheet.create({
  ring: {
    borderColor: colors.primary,
    borderRadius: diagramSizes.nodeRadius + diagramSizes.ringOffset,
    borderWidth: sizes.strongBorder,
    pointerEvents: 'none',
    position: 'absolute',
  },
});
