import Check from 'lucide-react-native/icons/check';
import { getService } from '../../domain/catalogLookup';
import { computeTagFrame } from '../../domain/diagram/freeSpace';
import { createSquare } from '../../domain/diagram/geometry';
import { measureText } from '../../domain/diagram/textFit';
import type { Locale } from '../../hooks/locale/useLocale';
import type { AppTexts } from '../../locales/en';
import { catalog } from '../../services/catalog';
import { diagramFonts, diagramSizes, linkMetrics } from '../../styles/diagramMetrics';
import { spacing } from '../../styles/metrics';
import type { DiagramLayout, Rect } from '../../types/diagramLayout';
import type { ItemState, ItemStates } from './itemState';
import type { ItemTagProps, TagContent } from './ItemTag';
import { statusStyles, tones } from './statusStyles';

function getTagContent(
  { status, expectedServiceId, gauge }: ItemState,
  texts: AppTexts,
): TagContent | undefined {
  if (expectedServiceId !== undefined) {
    return {
      text: getService(catalog, expectedServiceId).shortName,
      tone: tones.positive,
      icon: Check,
    };
  }
  if (status && statusStyles[status].hasTag && !gauge) {
    return { text: texts.diagram.statuses[status], tone: statusStyles[status] };
  }
  return undefined;
}

function listAnchors({ nodes, links }: DiagramLayout): { id: string; frame: Rect }[] {
  const linkAnchors = links.flatMap(({ id, target }) =>
    target ? { id, frame: createSquare(target.marker, linkMetrics.markerSize + spacing.sm) } : [],
  );
  return [...nodes, ...linkAnchors];
}

/** Positions the tags of `itemStates`, each clear of the earlier ones where possible. */
export function layoutTags(
  layout: DiagramLayout,
  itemStates: ItemStates,
  { language, texts }: Locale,
): ItemTagProps[] {
  const tags: ItemTagProps[] = [];
  for (const anchor of listAnchors(layout)) {
    const content = getTagContent(itemStates[anchor.id] ?? {}, texts);
    if (!content) continue;
    const textWidth = measureText(content.text, diagramFonts.label, language);
    const iconWidth = content.icon ? diagramSizes.badgeIcon + spacing.xxs : 0;
    const size = { width: textWidth + spacing.lg + iconWidth, height: diagramSizes.tagHeight };
    const frame = computeTagFrame(
      anchor.frame,
      size,
      layout,
      tags.map((tag) => tag.frame),
    );
    tags.push({ ...content, itemId: anchor.id, frame, textWidth });
  }
  return tags;
}
