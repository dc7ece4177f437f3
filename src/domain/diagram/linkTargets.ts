import { linkMetrics } from '../../styles/diagramMetrics';
import type { DiagramLayout, LinkLayout, LinkTarget, Point, Rect } from '../../types/diagramLayout';
import {
  createSquare,
  getDistance,
  getPointOnSegment,
  isClearOf,
  listSegmentRects,
  listSegments,
} from './geometry';
import { sortBy, sumValues } from '../collections';
import { listLabelFrames } from './layoutFrames';

const SAMPLE_SPACING = 2;

function listTargetShifts(targetSize: number): Point[] {
  // The largest distance, in whole samples, that keeps a marker inside its shifted target.
  const maxShift =
    Math.floor((targetSize - linkMetrics.markerSize) / 2 / SAMPLE_SPACING) * SAMPLE_SPACING;
  return [
    { x: 0, y: 0 },
    { x: 0, y: -maxShift },
    { x: 0, y: maxShift },
    { x: -maxShift, y: 0 },
    { x: maxShift, y: 0 },
  ];
}

/** Returns points along a polyline, from its middle outward. */
function samplePolyline(points: Point[]): Point[] {
  const samples = listSegments(points).flatMap((segment) =>
    Array.from({ length: Math.ceil(getDistance(...segment) / SAMPLE_SPACING) }, (_, index) =>
      getPointOnSegment(segment, index * SAMPLE_SPACING),
    ),
  );
  return sortBy(samples, (_, index) => Math.abs(index - samples.length / 2));
}

/** Returns the best target that is clear of `occupiedFrames` and, if possible, of other links. */
function findLinkTarget(
  link: LinkLayout,
  layout: DiagramLayout,
  targetSize: number,
  occupiedFrames: Rect[],
): LinkTarget | undefined {
  const otherSegmentRects = layout.links
    .filter((other) => other !== link)
    .flatMap(({ points }) => listSegmentRects(points));
  const markerObstacles = [...otherSegmentRects, ...listLabelFrames(layout)];
  const markers = samplePolyline(link.points);

  let crossedTarget: LinkTarget | undefined;
  for (const shift of listTargetShifts(targetSize)) {
    for (const marker of markers) {
      const frame = createSquare({ x: marker.x + shift.x, y: marker.y + shift.y }, targetSize);
      const isValid =
        frame.x >= 0 &&
        frame.x + frame.width <= layout.width &&
        isClearOf(frame, occupiedFrames) &&
        isClearOf(createSquare(marker, linkMetrics.markerSize), markerObstacles);
      if (!isValid) continue;
      if (isClearOf(frame, otherSegmentRects)) return { marker, frame };
      crossedTarget ??= { marker, frame };
    }
  }
  return crossedTarget;
}

function measureLength({ points }: LinkLayout): number {
  return sumValues(listSegments(points).map((segment) => getDistance(...segment)));
}

/** Gives each link a touch target that overlaps no node and no other target, if one fits. */
export function addLinkTargets(layout: DiagramLayout, targetSize: number): DiagramLayout {
  const occupiedFrames = layout.nodes.map(({ frame }) => frame);
  const targetsByLink = new Map<LinkLayout, LinkTarget>();
  // A short link has the fewest positions for its target, so it chooses first.
  for (const link of sortBy(layout.links, measureLength)) {
    const target = findLinkTarget(link, layout, targetSize, occupiedFrames);
    if (!target) continue;
    targetsByLink.set(link, target);
    occupiedFrames.push(target.frame);
  }
  return {
    ...layout,
    targetSize,
    links: layout.links.map((link) => ({ ...link, target: targetsByLink.get(link) })),
  };
}
