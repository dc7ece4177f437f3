import type { Point, Rect, Segment } from '../../types/diagramLayout';

/** Absorbs floating-point noise, so that rectangles which only touch do not overlap. */
const EPSILON = 0.01;

export function isOverlapping(first: Rect, second: Rect): boolean {
  return (
    first.x + EPSILON < second.x + second.width &&
    second.x + EPSILON < first.x + first.width &&
    first.y + EPSILON < second.y + second.height &&
    second.y + EPSILON < first.y + first.height
  );
}

export function isClearOf(frame: Rect, obstacles: Rect[]): boolean {
  return !obstacles.some((obstacle) => isOverlapping(obstacle, frame));
}

export function getOverlapArea(first: Rect, second: Rect): number {
  const width =
    Math.min(first.x + first.width, second.x + second.width) - Math.max(first.x, second.x);
  const height =
    Math.min(first.y + first.height, second.y + second.height) - Math.max(first.y, second.y);
  return Math.max(width, 0) * Math.max(height, 0);
}

export function inflateRect({ x, y, width, height }: Rect, margin: number): Rect {
  return { x: x - margin, y: y - margin, width: width + 2 * margin, height: height + 2 * margin };
}

export function createSquare(center: Point, size: number): Rect {
  return { x: center.x - size / 2, y: center.y - size / 2, width: size, height: size };
}

export function getBoundingRect(points: Point[]): Rect {
  const xValues = points.map((point) => point.x);
  const yValues = points.map((point) => point.y);
  const x = Math.min(...xValues);
  const y = Math.min(...yValues);
  return { x, y, width: Math.max(...xValues) - x, height: Math.max(...yValues) - y };
}

export function uniteRects(rects: Rect[]): Rect {
  return getBoundingRect(
    rects.flatMap(({ x, y, width, height }) => [
      { x, y },
      { x: x + width, y: y + height },
    ]),
  );
}

export function getDistance(from: Point, to: Point): number {
  return Math.hypot(to.x - from.x, to.y - from.y);
}

/** Returns the point that lies `distance` from the segment's start, toward its end. */
export function getPointOnSegment([start, end]: Segment, distance: number): Point {
  const ratio = distance / getDistance(start, end);
  return { x: start.x + (end.x - start.x) * ratio, y: start.y + (end.y - start.y) * ratio };
}

/** Returns the segments of a polyline, without those of zero length. */
export function listSegments(points: Point[]): Segment[] {
  return points.flatMap((start, index): Segment[] => {
    const end = points[index + 1];
    return end && getDistance(start, end) > EPSILON ? [[start, end]] : [];
  });
}

export function listSegmentRects(points: Point[]): Rect[] {
  return listSegments(points).map(getBoundingRect);
}

/** Whether the orthogonal polyline `points` passes through the interior of `rect`. */
export function isCrossingRect(points: Point[], rect: Rect): boolean {
  return !isClearOf(rect, listSegmentRects(points));
}

/** Formats `points` as SVG path data. */
export function formatPath(points: Point[]): string {
  return points.map(({ x, y }, index) => `${index === 0 ? 'M' : 'L'}${x} ${y}`).join('');
}
