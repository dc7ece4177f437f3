import type { ReasonData, ReasonKind } from '../../types/reason';
import type { Service } from '../../types/service';
import type { Language } from '../../types/text';
import type { Catalog } from '../../types/trait';

/** The reasons whose sentences are content: they are defined in a trait, a link rule or a service. */
export type ContentReasonKind =
  'feature' | 'limit' | 'limit-setting' | 'limit-scaling' | 'impossible-link' | 'behavior-note';

export type LocaleReasonKind = Exclude<ReasonKind, ContentReasonKind>;

export type TemplateContext = {
  language: Language;
  catalog: Catalog;
  getService: (serviceId: string) => Service;
  getNodeName: (nodeId: string) => string;
  getCaption: (nodeId: string) => string;
  getTraitLabel: (traitId: string) => string;
};

export type ReasonTemplates<Kind extends ReasonKind = ReasonKind> = {
  [Key in Kind]: (reason: ReasonData[Key], context: TemplateContext) => string;
};
