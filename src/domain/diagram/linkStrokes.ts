import { linkMetrics } from '../../styles/diagramMetrics';
import type { LinkLayout, Point, Rect, Segment } from '../../types/diagramLayout';
import { sumValues } from '../collections';
import {
  getBoundingRect,
  getDistance,
  getPointOnSegment,
  isOverlapping,
  listSegmentRects,
  listSegments,
} from './geometry';

// Every link is compared with all others, so the rectangles of each are computed only once.
const segmentRectsByLink = new WeakMap<LinkLayout, Rect[]>();

function getSegmentRects(link: LinkLayout): Rect[] {
  const rects = segmentRectsByLink.get(link) ?? listSegmentRects(link.points);
  segmentRectsByLink.set(link, rects);
  return rects;
}

/** Cuts a gap into a horizontal segment wherever a vertical one crosses it. */
function splitAtCrossings(segment: Segment, otherRects: Rect[]): Segment[] {
  const rect = getBoundingRect(segment);
  const { x, y, width, height } = rect;
  if (height > 0) {
    return [
      [
        { x, y },
        { x, y: y + height },
      ],
    ];
  }

  const crossingXValues = otherRects
    .filter((other) => isOverlapping(other, rect))
    .map((other) => other.x)
    .sort((a, b) => a - b);
  const startXValues = [x, ...crossingXValues.map((value) => value + linkMetrics.crossingGap)];
  return startXValues.flatMap((startX, index): Segment[] => {
    const crossingX = crossingXValues[index];
    const endX = crossingX === undefined ? x + width : crossingX - linkMetrics.crossingGap;
    return endX > startX
      ? [
          [
            { x: startX, y },
            { x: endX, y },
          ],
        ]
      : [];
  });
}

/**
 * Returns the lines that draw `link`, each running right or down. A gap at each crossing distinguishes it
 * from a junction, where one of the two segments always ends.
 */
export function listLinkStrokes(link: LinkLayout, links: LinkLayout[]): Segment[] {
  const otherRects = links.flatMap((other) => (other === link ? [] : getSegmentRects(other)));
  return listSegments(link.points).flatMap((segment) => splitAtCrossings(segment, otherRects));
}

/**
 * Cuts `segment` by `pattern`, whose lengths alternate between dash and gap. The pattern is anchored
 * to the canvas, so that merged links do not fill each other's gaps.
 */
export function splitIntoDashes(segment: Segment, pattern: number[]): Segment[] {
  const [start, end] = segment;
  const segmentLength = getDistance(start, end);
  const dashes: Segment[] = [];
  let offset = -((start.x + start.y) % sumValues(pattern));
  while (offset < segmentLength) {
    for (const [index, length] of pattern.entries()) {
      const dashStart = Math.max(offset, 0);
      const dashEnd = Math.min(offset + length, segmentLength);
      if (index % 2 === 0 && dashEnd > dashStart) {
        dashes.push([getPointOnSegment(segment, dashStart), getPointOnSegment(segment, dashEnd)]);
      }
      offset += length;
    }
  }
  return dashes;
}

/** Returns the corners of the arrowhead at the end of a polyline, its tip first. */
export function listArrowheadPoints(points: Point[]): Point[] {
  return listSegments(points)
    .slice(-1)
    .flatMap(([start, tip]) => {
      const base = getPointOnSegment([tip, start], linkMetrics.arrowLength);
      const ratio = linkMetrics.arrowHalfWidth / getDistance(start, tip);
      const normal = { x: (start.y - tip.y) * ratio, y: (tip.x - start.x) * ratio };
      return [
        tip,
        { x: base.x + normal.x, y: base.y + normal.y },
        { x: base.x - normal.x, y: base.y - normal.y },
      ];
    });
}
