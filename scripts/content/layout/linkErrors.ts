import {
  getBoundingRect,
  inflateRect,
  isCrossingRect,
  isOverlapping,
  listSegments,
} from '../../../src/domain/diagram/geometry';
import type { DiagramLayout, LinkLayout, Segment } from '../../../src/types/diagramLayout';
import { listPairs } from './pairs';

/** Parallel lines that are closer than this read as one. */
const MIN_LINE_DISTANCE = 4;

function isVertical([start, end]: Segment): boolean {
  return start.x === end.x;
}

function isSharingLine(first: LinkLayout, second: LinkLayout): boolean {
  return listSegments(first.points).some((segment) =>
    listSegments(second.points).some(
      (other) =>
        isVertical(segment) === isVertical(other) &&
        isOverlapping(
          inflateRect(getBoundingRect(segment), MIN_LINE_DISTANCE),
          getBoundingRect(other),
        ),
    ),
  );
}

/** Whether both further links that a line shared by `first` and `second` suggests exist. */
function isValidMerge(first: LinkLayout, second: LinkLayout, links: LinkLayout[]): boolean {
  const hasLink = (from: string, to: string): boolean =>
    links.some((link) => link.from === from && link.to === to && link.kind === first.kind);
  return (
    first.kind === second.kind && hasLink(first.from, second.to) && hasLink(second.from, first.to)
  );
}

/** Verifies the routes from their geometry alone, independently of how the router chose them. */
export function listLinkErrors({ nodes, links }: DiagramLayout): string[] {
  const collisionErrors = links.flatMap((link) =>
    nodes
      .filter((node) => isCrossingRect(link.points, node.frame))
      .map(
        (node) =>
          `Link "${link.id}" runs through node "${node.id}". Move its ends to neighboring rows`,
      ),
  );
  const mergeErrors = listPairs(links)
    .filter(
      ([first, second]) => isSharingLine(first, second) && !isValidMerge(first, second, links),
    )
    .map(
      ([first, second]) =>
        `Links "${first.id}" and "${second.id}" share a line, which suggests a link that does not exist. Move the ends of one into the same column`,
    );
  return [...collisionErrors, ...mergeErrors];
}

export function listLinkTargetErrors({ links }: DiagramLayout): string[] {
  return links
    .filter((link) => !link.target)
    .map(
      (link) =>
        `Link "${link.id}" has no space for its own touch target. Remove a link beside it, or move its ends apart`,
    );
}
