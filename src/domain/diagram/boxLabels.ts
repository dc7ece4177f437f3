import { listBoxNames } from '../../locales/boxNames';
import { diagramFonts, linkMetrics } from '../../styles/diagramMetrics';
import type { BoxLabel, BoxLayout, LinkLayout, Rect } from '../../types/diagramLayout';
import type { Language } from '../../types/text';
import { inflateRect, isClearOf, isOverlapping, listSegmentRects } from './geometry';
import { measureText } from './textFit';
import { clampValue } from './transform';

const LABEL_INSET = { x: 6, y: 2 };
/** Measured from the link's center line, so it includes half an arrowhead. */
const LINK_CLEARANCE = linkMetrics.arrowHalfWidth + 1;

/** Lists positions in the box's header: left, right (where status badges sit), then beside each link. */
function listLabelXValues(box: Rect, width: number, obstacles: Rect[]): number[] {
  const minX = box.x + LABEL_INSET.x;
  const maxX = box.x + box.width - LABEL_INSET.x - width;
  const besideLinks = obstacles.map(({ x }) => x + LABEL_INSET.x);
  return [minX, maxX, ...besideLinks].filter((x) => x >= minX && x <= maxX);
}

type UnlabeledBox = Pick<BoxLayout, 'location' | 'frame'>;

/** Positions each name of `box`, longest first. A name that a link would cross is `undefined`. */
function listLabelCandidates(
  box: UnlabeledBox,
  links: LinkLayout[],
  language: Language,
): (BoxLabel | undefined)[] {
  const header = {
    ...box.frame,
    y: box.frame.y + LABEL_INSET.y,
    height: diagramFonts.label.lineHeight,
  };
  const obstacles = links
    .flatMap(({ points }) => listSegmentRects(points))
    .filter((rect) => isOverlapping(rect, header));

  return listBoxNames(box.location, language).map((text) => {
    const width = measureText(text, diagramFonts.label, language);
    return listLabelXValues(box.frame, width, obstacles)
      .map((x) => ({ text, frame: { ...header, x, width } }))
      .find(({ frame }) => isClearOf(inflateRect(frame, LINK_CLEARANCE), obstacles));
  });
}

/** Returns the longest label that fits, abbreviated as far as any of `boxes` of the same level. */
export function findBoxLabel(
  box: UnlabeledBox,
  boxes: UnlabeledBox[],
  links: LinkLayout[],
  language: Language,
): BoxLabel | undefined {
  const abbreviationIndexes = boxes
    .filter(({ location }) => location.level === box.location.level)
    .map((sibling) => listLabelCandidates(sibling, links, language).findIndex(Boolean));
  const candidates = listLabelCandidates(box, links, language);
  const startIndex = clampValue(Math.max(...abbreviationIndexes), 0, candidates.length - 1);
  return candidates.slice(startIndex).find(Boolean);
}
