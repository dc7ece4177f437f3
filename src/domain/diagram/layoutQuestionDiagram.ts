import {
  diagramMetrics,
  diagramSizes,
  getSpotDiagramMetrics,
  SLOT_TARGET_SIZE,
  SPOT_TARGET_SIZES,
} from '../../styles/diagramMetrics';
import { sizes } from '../../styles/metrics';
import type { Diagram, DiagramNode } from '../../types/diagram';
import type { DiagramLayout } from '../../types/diagramLayout';
import type { Question } from '../../types/question';
import type { Service } from '../../types/service';
import type { Catalog } from '../../types/trait';
import { getService } from '../catalogLookup';
import { isPlaceQuestion } from '../design';
import { layoutDiagram } from './layoutDiagram';
import { addLinkTargets } from './linkTargets';
import { measureNode, type NodeTexts } from './nodeSize';

export function formatServiceName({ shortName }: Service, count = 1): string {
  return count > 1 ? `${shortName} ×${count}` : shortName;
}

export function getNodeTexts(node: DiagramNode, question: Question, catalog: Catalog): NodeTexts {
  const isSlot = isPlaceQuestion(question) && question.slots.some(({ id }) => id === node.id);
  const serviceIds = isSlot
    ? question.trayServiceIds
    : [node.serviceId].filter((id) => id !== null);
  const names = serviceIds.map((id) => formatServiceName(getService(catalog, id), node.count));
  return { names, caption: node.caption, isSlot };
}

type QuestionLayoutOptions = {
  /** The nodes that get extra height for a test run's load gauge. */
  gaugeNodeIds?: string[];
  /** The minimum size of each node and link target of a spot question. */
  spotTargetSize?: number;
};

/** Returns the smallest of `SPOT_TARGET_SIZES` that makes a touch target in a view of `viewWidth`. */
export function selectSpotTargetSize(viewWidth: number): number {
  const minSize = (sizes.touchTarget * diagramMetrics.width) / viewWidth;
  return SPOT_TARGET_SIZES.find((size) => size >= minSize) ?? Math.max(...SPOT_TARGET_SIZES);
}

/** Lays out one diagram of `question`. The result holds for any placement and either language. */
export function layoutQuestionDiagram(
  question: Question,
  diagram: Diagram,
  catalog: Catalog,
  { gaugeNodeIds = [], spotTargetSize = sizes.touchTarget }: QuestionLayoutOptions = {},
): DiagramLayout {
  const isSpot = question.type === 'spot';
  const layout = layoutDiagram(diagram, {
    metrics: isSpot ? getSpotDiagramMetrics(spotTargetSize) : diagramMetrics,
    measureNode: (node, availableWidth) => {
      const gaugeHeight = gaugeNodeIds.includes(node.id) ? diagramSizes.gaugeRowHeight : 0;
      const size = measureNode(getNodeTexts(node, question, catalog), availableWidth, gaugeHeight);
      return isSpot ? { ...size, height: Math.max(size.height, spotTargetSize) } : size;
    },
    shouldMergeLinks: !isSpot,
  });
  if (isPlaceQuestion(question)) {
    return { ...layout, slotIds: question.slots.map(({ id }) => id), targetSize: SLOT_TARGET_SIZE };
  }
  return isSpot ? addLinkTargets(layout, spotTargetSize) : layout;
}
