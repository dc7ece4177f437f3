import type { ReactElement } from 'react';
import { G, Path } from 'react-native-svg';
import { formatPath } from '../../domain/diagram/geometry';
import {
  listArrowheadPoints,
  listLinkStrokes,
  splitIntoDashes,
} from '../../domain/diagram/linkStrokes';
import { linkStyles } from '../../styles/diagramColors';
import { DIMMED_OPACITY, linkMetrics } from '../../styles/diagramMetrics';
import type { LinkKind } from '../../types/diagram';
import type { LinkLayout, Point } from '../../types/diagramLayout';
import type { ItemStatus } from './itemState';
import { statusStyles } from './statusStyles';

export type LinkGroupProps = {
  links: LinkLayout[];
  /** The links that can cross those of `links`. */
  allLinks: LinkLayout[];
  kind: LinkKind;
  status?: ItemStatus;
  isDimmed?: boolean;
};

function formatDot({ x, y }: Point): string {
  const radius = linkMetrics.arrowHalfWidth;
  const halfCircle = `A${radius} ${radius} 0 0 0`;
  return `M${x - radius} ${y}${halfCircle} ${x + radius} ${y}${halfCircle} ${x - radius} ${y}`;
}

/** Draws links of one appearance as two paths: their lines, and their arrowheads or end dots. */
export function LinkGroup({
  links,
  allLinks,
  kind,
  status,
  isDimmed,
}: LinkGroupProps): ReactElement {
  const { color: kindColor, dashes, hasArrowhead } = linkStyles[kind];
  const color = status ? statusStyles[status].color : kindColor;
  const strokes = links.flatMap((link) => listLinkStrokes(link, allLinks));
  const lines = dashes ? strokes.flatMap((stroke) => splitIntoDashes(stroke, dashes)) : strokes;
  const ends = links.flatMap(({ points }) =>
    hasArrowhead
      ? formatPath(listArrowheadPoints(points))
      : [...points.slice(0, 1), ...points.slice(-1)].map(formatDot),
  );
  return (
    <G opacity={isDimmed ? DIMMED_OPACITY : 1}>
      <Path
        d={lines.map(formatPath).join('')}
        stroke={color}
        strokeWidth={status ? linkMetrics.strongStrokeWidth : linkMetrics.strokeWidth}
        strokeLinecap={dashes ? 'butt' : 'round'}
      />
      <Path d={ends.join('')} fill={color} />
    </G>
  );
}
