import { diagramMetrics } from '../../styles/diagramMetrics';
import { sizes, spacing } from '../../styles/metrics';
import type { DiagramLayout, Rect, Size, Transform } from '../../types/diagramLayout';
import { getBoundingRect, inflateRect, uniteRects } from './geometry';
import { listLinkTargetFrames } from './layoutFrames';
import { clampTransform, clampValue, computeFitScale } from './transform';

/** Keeps the name of a wide node at 11 points or more. */
const MIN_OVERVIEW_SCALE = 0.85;
const MAX_OVERVIEW_SCALE = 1.3;

export function transformRect(rect: Rect, { x, y, scale }: Transform): Rect {
  return {
    x: x + rect.x * scale,
    y: y + rect.y * scale,
    width: rect.width * scale,
    height: rect.height * scale,
  };
}

/** Returns the vertical span of `nodeIds` with a margin, or that of `layout` if there are none. */
export function measureFocus(layout: DiagramLayout, nodeIds: string[]): Pick<Rect, 'y' | 'height'> {
  const frames = layout.nodes.filter(({ id }) => nodeIds.includes(id)).map(({ frame }) => frame);
  if (frames.length === 0) return { y: 0, height: layout.height };
  return inflateRect(uniteRects(frames), diagramMetrics.marginBottom);
}

/** Returns the lowest scale, in whole percent, at which each control of `layout` is a touch target. */
export function getMinTargetScale({ targetSize }: DiagramLayout): number {
  if (targetSize === undefined) return 0;
  return Math.ceil((100 * sizes.touchTarget) / targetSize) / 100;
}

/**
 * Shows the whole diagram if that keeps its text at full size, or if `nodeIds` is empty. Otherwise
 * centers on `nodeIds`, scaling down only as far as needed to have all of them in view.
 */
export function frameNodes(layout: DiagramLayout, nodeIds: string[], view: Size): Transform {
  const focus = measureFocus(layout, nodeIds);
  const focusScale = Math.min(1, view.width / layout.width, view.height / focus.height);
  const scale = Math.max(computeFitScale(layout, view), focusScale);

  const freeHeight = view.height - layout.height * scale;
  const focusedY = view.height / 2 - (focus.y + focus.height / 2) * scale;
  return {
    x: (view.width - layout.width * scale) / 2,
    y: freeHeight >= 0 ? freeHeight / 2 : clampValue(focusedY, freeHeight, 0),
    scale,
  };
}

/** Returns the size of `layout` without the empty margin that its left and right sides share. */
export function measureContent(layout: DiagramLayout): Size {
  const content = uniteRects([
    ...[...layout.nodes, ...layout.boxes].map(({ frame }) => frame),
    ...layout.links.map(({ points }) => getBoundingRect(points)),
    ...listLinkTargetFrames(layout),
  ]);
  const emptyMargin = Math.min(content.x, layout.width - content.x - content.width);
  return {
    width: layout.width - 2 * (emptyMargin - diagramMetrics.marginX),
    height: layout.height,
  };
}

/** Shows the whole diagram, enlarged if `view` is larger. One that is too high is framed on `nodeIds`. */
export function frameOverview(layout: DiagramLayout, nodeIds: string[], view: Size): Transform {
  const paddedView = { width: view.width - 2 * spacing.sm, height: view.height - 2 * spacing.sm };
  const enlargedScale = Math.min(
    computeFitScale(measureContent(layout), paddedView),
    MAX_OVERVIEW_SCALE,
  );
  const scale = Math.max(computeFitScale(layout, view), enlargedScale);
  if (scale < MIN_OVERVIEW_SCALE) return frameNodes(layout, nodeIds, view);
  return {
    x: (view.width - layout.width * scale) / 2,
    y: (view.height - layout.height * scale) / 2,
    scale,
  };
}

/** Like `frameOverview` on the slots, but crops below the first slot rather than shrink a target. */
export function frameControls(layout: DiagramLayout, view: Size): Transform {
  const { slotIds = [] } = layout;
  const overview = frameOverview(layout, slotIds, view);
  const scale = Math.min(getMinTargetScale(layout), view.width / layout.width);
  if (overview.scale >= scale) return overview;
  const x = (view.width - layout.width * scale) / 2;
  return clampTransform({ x, y: -measureFocus(layout, slotIds).y * scale, scale }, layout, view);
}

/** Pans by the shortest distance that brings `rect` into view. Returns `undefined` if it is in view. */
export function panIntoView(
  transform: Transform,
  rect: Rect,
  content: Size,
  view: Size,
): Transform | undefined {
  const { x, y, width, height } = transformRect(
    inflateRect(rect, diagramMetrics.marginX),
    transform,
  );
  const deltaX = clampValue(0, -x, view.width - x - width);
  const deltaY = clampValue(0, -y, view.height - y - height);
  if (deltaX === 0 && deltaY === 0) return undefined;
  return clampTransform(
    { x: transform.x + deltaX, y: transform.y + deltaY, scale: transform.scale },
    content,
    view,
  );
}
