import { getService, getTrait } from '../../domain/catalogLookup';
import { getById, removeDuplicates } from '../../domain/collections';
import type { Reason, ReasonKind } from '../../types/reason';
import type { Language } from '../../types/text';
import type { Catalog } from '../../types/trait';
import type { Design, Finding } from '../../types/verdict';
import { locations as enLocations } from '../en/locations';
import { reasonTemplates as enTemplates } from '../en/reasonTemplates';
import { result as enResult } from '../en/result';
import { locations as jaLocations } from '../ja/locations';
import { reasonTemplates as jaTemplates } from '../ja/reasonTemplates';
import { result as jaResult } from '../ja/result';
import { localizeText } from '../localizeText';
import { contentTemplates } from './contentTemplates';
import { joinSentences } from './sentences';
import type { ReasonTemplates, TemplateContext } from './templates';

const TEMPLATES: Record<Language, ReasonTemplates> = {
  en: { ...enTemplates, ...contentTemplates },
  ja: { ...jaTemplates, ...contentTemplates },
};

const LOCATIONS = { en: enLocations, ja: jaLocations };
const RESULT_TEXTS = { en: enResult, ja: jaResult };

/** Names a node by its service, adding its caption or location if the design has two of those. */
export function formatNodeName(
  nodeId: string,
  design: Design,
  catalog: Catalog,
  language: Language,
): string {
  const node = getById(design.nodes, nodeId);
  const caption = localizeText(node.caption, language);
  if (node.serviceId === null) return caption;

  const { shortName } = getService(catalog, node.serviceId);
  const sameServiceNodes = design.nodes.filter(
    (other) => other !== node && other.serviceId === node.serviceId,
  );
  if (sameServiceNodes.length === 0) return shortName;

  const { zones, regions } = LOCATIONS[language];
  const location = (node.zone && zones[node.zone]) ?? (node.region && regions[node.region]);
  const isCaptionUnique = sameServiceNodes.every((other) => other.caption.en !== node.caption.en);
  const qualifier = isCaptionUnique ? caption : (location ?? caption);
  return language === 'ja' ? `${shortName}（${qualifier}）` : `${shortName} (${qualifier})`;
}

function describeReason<Kind extends ReasonKind>(
  reason: Reason<Kind>,
  context: TemplateContext,
): string {
  return TEMPLATES[context.language][reason.kind](reason, context);
}

/** Turns a verdict on `design` into sentences: its reasons or, if unchecked, the slot to fix first. */
export function describeFinding(
  { reasons, isUnchecked, nodeIds }: Finding,
  design: Design,
  catalog: Catalog,
  language: Language,
): string {
  const context: TemplateContext = {
    language,
    catalog,
    getService: (serviceId) => getService(catalog, serviceId),
    getNodeName: (nodeId) => formatNodeName(nodeId, design, catalog, language),
    getCaption: (nodeId) => localizeText(getById(design.nodes, nodeId).caption, language),
    getTraitLabel: (traitId) => localizeText(getTrait(catalog, traitId).label, language),
  };
  const slotIdToFix = isUnchecked ? nodeIds[0] : undefined;
  if (slotIdToFix !== undefined) {
    return RESULT_TEXTS[language].formatUncheckedReason(context.getCaption(slotIdToFix));
  }
  return joinSentences(
    removeDuplicates(reasons.map((reason) => describeReason(reason, context))),
    language,
  );
}
