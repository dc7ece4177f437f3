import type { DiagramLayout, Rect } from '../../types/diagramLayout';
import { listLinkTargetFrames } from './layoutFrames';

/** Lists the frames of the slots, or of all nodes and link targets if `layout` has no slots. */
function listTargetFrames(layout: DiagramLayout): Rect[] {
  const { nodes, slotIds } = layout;
  const targetNodes = slotIds ? nodes.filter(({ id }) => slotIds.includes(id)) : nodes;
  return [...targetNodes.map(({ frame }) => frame), ...listLinkTargetFrames(layout)];
}

/** Extends `frame` to the layout's `targetSize`, inside it and at most halfway to any other target. */
export function computeHitArea(frame: Rect, layout: DiagramLayout): Rect {
  const { targetSize = 0 } = layout;
  const slopX = Math.max(0, targetSize - frame.width) / 2;
  const slopY = Math.max(0, targetSize - frame.height) / 2;
  const hitSlop = {
    top: Math.min(slopY, frame.y),
    right: Math.min(slopX, layout.width - frame.x - frame.width),
    bottom: Math.min(slopY, layout.height - frame.y - frame.height),
    left: Math.min(slopX, frame.x),
  };

  for (const neighbor of listTargetFrames(layout).filter((other) => other !== frame)) {
    const gaps = {
      top: frame.y - (neighbor.y + neighbor.height),
      right: neighbor.x - (frame.x + frame.width),
      bottom: neighbor.y - (frame.y + frame.height),
      left: frame.x - (neighbor.x + neighbor.width),
    };
    const sideX = gaps.left > gaps.right ? 'left' : 'right';
    const sideY = gaps.top > gaps.bottom ? 'top' : 'bottom';
    // Separation on one axis is enough, so only the side with the larger gap is limited.
    const side = gaps[sideX] > gaps[sideY] ? sideX : sideY;
    hitSlop[side] = Math.min(hitSlop[side], gaps[side] / 2);
  }
  return {
    x: frame.x - hitSlop.left,
    y: frame.y - hitSlop.top,
    width: frame.width + hitSlop.left + hitSlop.right,
    height: frame.height + hitSlop.top + hitSlop.bottom,
  };
}
