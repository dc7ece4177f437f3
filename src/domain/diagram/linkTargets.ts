import { linkMetrics } from '../../styles/diagramMetrics';
import type { DiagramLayout, LinkLayout, LinkTarget, Point, Rect } from '../../types/diagramLayout';
import {
  createSquare,
  getDistance,
  getPointOnSegment,
  isOverlapping,
  listSegmentRects,
  listSegments,
} from './geometry';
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
  return samples
    .map((point, index) => ({ point, rank: Math.abs(index - samples.length / 2) }))
    .sort((a, b) => a.rank - b.rank)
    .map(({ point }) => point);
}

/** Lists the targets that cover no node, best first: those that cover no other link either. */
function listCandidateTargets(
  link: LinkLayout,
  layout: DiagramLayout,
  targetSize: number,
): LinkTarget[] {
  const otherSegmentRects = layout.links
    .filter((other) => other !== link)
    .flatMap(({ points }) => listSegmentRects(points));
  const isCrossed = (frame: Rect): boolean =>
    otherSegmentRects.some((rect) => isOverlapping(rect, frame));
  const labelFrames = listLabelFrames(layout);
  const markers = samplePolyline(link.points).filter((marker) => {
    const markerFrame = createSquare(marker, linkMetrics.markerSize);
    return (
      !isCrossed(markerFrame) && !labelFrames.some((frame) => isOverlapping(frame, markerFrame))
    );
  });
  const targets = listTargetShifts(targetSize)
    .flatMap((shift) =>
      markers.map((marker) => ({
        marker,
        frame: createSquare({ x: marker.x + shift.x, y: marker.y + shift.y }, targetSize),
      })),
    )
    .filter(
      ({ frame }) =>
        frame.x >= 0 &&
        frame.x + frame.width <= layout.width &&
        !layout.nodes.some((node) => isOverlapping(node.frame, frame)),
    );
  const exclusiveTargets = targets.filter(({ frame }) => !isCrossed(frame));
  return [...new Set([...exclusiveTargets, ...targets])];
}

/** Gives each link a touch target that overlaps no node and no other target, if one fits. */
export function addLinkTargets(layout: DiagramLayout, targetSize: number): DiagramLayout {
  const mostConstrainedFirst = layout.links
    .map((link) => ({ link, candidates: listCandidateTargets(link, layout, targetSize) }))
    .sort((a, b) => a.candidates.length - b.candidates.length);

  const targetsByLink = new Map<LinkLayout, LinkTarget>();
  for (const { link, candidates } of mostConstrainedFirst) {
    const assignedTargets = [...targetsByLink.values()];
    const target = candidates.find(
      ({ frame }) => !assignedTargets.some((other) => isOverlapping(other.frame, frame)),
    );
    if (target) targetsByLink.set(link, target);
  }
  return {
    ...layout,
    targetSize,
    links: layout.links.map((link) => ({ ...link, target: targetsByLink.get(link) })),
  };
}
