import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { createSquare } from '../../domain/diagram/geometry';
import { colors } from '../../styles/colors';
import { linkMetrics } from '../../styles/diagramMetrics';
import { radii, spacing } from '../../styles/metrics';
import type { LinkTarget } from '../../types/diagramLayout';
import { type FrameStyle, getFrameStyle } from './frameStyle';
import type { ItemStatus } from './itemState';
import { StatusBadge } from './StatusBadge';

type LinkHandleProps = { target: LinkTarget; status?: ItemStatus };

/** The visible part of a link's touch target. */
export function LinkHandle({ target: { marker, frame }, status }: LinkHandleProps): ReactElement {
  const center = { x: marker.x - frame.x, y: marker.y - frame.y };
  const getMarkerStyle = (size: number): FrameStyle => getFrameStyle(createSquare(center, size));
  return (
    <View style={{ width: frame.width, height: frame.height }}>
      {status ? (
        <StatusBadge status={status} style={getMarkerStyle(linkMetrics.markerSize)} />
      ) : (
        <View style={[styles.handle, getMarkerStyle(linkMetrics.markerSize - spacing.xs)]} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  handle: {
    backgroundColor: colors.white,
    borderColor: colors.link,
    borderRadius: radii.pill,
    borderWidth: linkMetrics.strokeWidth,
  },
});
