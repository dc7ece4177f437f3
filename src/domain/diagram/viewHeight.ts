import { LINK_KINDS } from '../../constants/content';
import { diagramSizes } from '../../styles/diagramMetrics';
import { sizes } from '../../styles/metrics';
import type { LinkKind } from '../../types/diagram';
import type { DiagramLayout } from '../../types/diagramLayout';
import { getMinTargetScale, measureFocus } from './framing';

const LEGEND_ENTRIES_PER_LINE = 3;

/** A plain arrow needs no explanation, so requests are left out. */
export function listLegendKinds({ links }: DiagramLayout): LinkKind[] {
  return LINK_KINDS.filter(
    (kind) => kind !== 'request' && links.some((link) => link.kind === kind),
  );
}

function getLegendAndBorderHeight(layout: DiagramLayout): number {
  const legendLineCount = Math.ceil(listLegendKinds(layout).length / LEGEND_ENTRIES_PER_LINE);
  return legendLineCount * diagramSizes.legendLineHeight + 2 * sizes.border;
}

/** Returns the height at which a `DiagramView` shows all of `layout` at scale 1. */
export function getDiagramViewHeight(layout: DiagramLayout): number {
  return layout.height + getLegendAndBorderHeight(layout);
}

/** Returns the height at which a `DiagramView` shows the slots of `layout` at its minimum scale. */
export function getSlotViewHeight(layout: DiagramLayout): number {
  const { height } = measureFocus(layout, layout.slotIds ?? []);
  return Math.ceil(height * getMinTargetScale(layout)) + getLegendAndBorderHeight(layout);
}
