import { diagramMetrics, diagramSizes } from '../../styles/diagramMetrics';
import { sizes, spacing } from '../../styles/metrics';
import type { DiagramLayout, Point, Rect, Size, Transform } from '../../types/diagramLayout';
import { findMaxBy, sumValues } from '../collections';
import { transformRect } from './framing';
import { getOverlapArea, inflateRect, isClearOf, listSegmentRects } from './geometry';
import { listLabelFrames, listLinkTargetFrames } from './layoutFrames';
import { clampValue } from './transform';

function listOccupiedRects(layout: DiagramLayout): Rect[] {
  return [
    ...layout.nodes.map(({ frame }) => frame),
    ...layout.links.flatMap(({ points }) => listSegmentRects(points)),
    ...listLabelFrames(layout),
  ];
}

/**
 * Returns a corner of the view where the fit button covers nothing, or `undefined` if there is none.
 * A cropped diagram needs the button, so there it may cover anything but a slot.
 */
export function findFreeCorner(
  layout: DiagramLayout,
  transform: Transform,
  view: Size,
): Point | undefined {
  const size = sizes.touchTarget;
  const corners = [0, view.height - size].flatMap((y) =>
    [view.width - size, 0].map((x) => ({ x, y, width: size, height: size })),
  );
  const occupiedRects = [...listOccupiedRects(layout), ...listLinkTargetFrames(layout)];
  const findCorner = (rects: Rect[]): Point | undefined => {
    const viewRects = rects.map((rect) => transformRect(rect, transform));
    return corners.find((corner) => isClearOf(corner, viewRects));
  };
  const isCropped = Math.floor(layout.height * transform.scale) > view.height;
  const slotFrames = layout.nodes
    .filter(({ id }) => layout.slotIds?.includes(id))
    .map(({ frame }) => frame);
  return findCorner(occupiedRects) ?? (isCropped ? findCorner(slotFrames) : undefined);
}

/** Returns how far a status badge extends above `nodeFrame`: 0 where it would cover a box label. */
export function computeBadgeOverhang(nodeFrame: Rect, layout: DiagramLayout): number {
  const { badge, badgeOverhang, ringOffset } = diagramSizes;
  const badgeFrame = {
    x: nodeFrame.x + nodeFrame.width + ringOffset - badge,
    y: nodeFrame.y - badgeOverhang,
    width: badge,
    height: badge,
  };
  return isClearOf(badgeFrame, listLabelFrames(layout)) ? badgeOverhang : 0;
}

/** Positions a tag next to `anchor` or on its bottom edge, wherever it covers the least. */
export function computeTagFrame(
  anchor: Rect,
  size: Size,
  layout: DiagramLayout,
  otherTagFrames: Rect[] = [],
): Rect {
  const anchorRight = anchor.x + anchor.width;
  const anchorCenterX = anchor.x + anchor.width / 2;
  const sideY = anchor.y + (anchor.height - size.height) / 2;
  const edgeY = anchor.y + anchor.height + diagramMetrics.marginBottom - size.height;
  const centeredX = anchorCenterX - size.width / 2;
  const positions: [Point, ...Point[]] = [
    { x: anchorRight + spacing.xs, y: sideY },
    { x: anchor.x - spacing.xs - size.width, y: sideY },
    { x: anchorRight - size.width, y: edgeY },
    { x: anchorCenterX + spacing.sm, y: edgeY },
    { x: anchorCenterX - spacing.sm - size.width, y: edgeY },
    // These two clear the nodes on both sides of a short horizontal link.
    { x: centeredX, y: anchor.y - spacing.sm - size.height },
    { x: centeredX, y: anchor.y + anchor.height + spacing.sm },
  ];
  const createFrame = ({ x, y }: Point): Rect => ({
    x: clampValue(x, spacing.sm, layout.width - spacing.sm - size.width),
    y: clampValue(y, 0, layout.height - size.height),
    ...size,
  });
  const otherRects = [
    ...listOccupiedRects(layout).filter((rect) => rect !== anchor),
    ...otherTagFrames,
  ];
  const obstacles = [
    { ...anchor, height: edgeY - anchor.y },
    // The margin gives the line of a link an area.
    ...otherRects.map((rect) => inflateRect(rect, sizes.border)),
  ];
  const measureCoveredArea = (frame: Rect): number =>
    sumValues(obstacles.map((obstacle) => getOverlapArea(obstacle, frame)));
  return createFrame(
    findMaxBy(positions, (position) => -measureCoveredArea(createFrame(position))),
  );
}
