import type { BoxLabel, DiagramLayout, Rect } from '../../types/diagramLayout';
import type { Language } from '../../types/text';

export function listBoxLabels({ boxes }: DiagramLayout, language: Language): BoxLabel[] {
  return boxes.flatMap((box) => box.labels[language] ?? []);
}

export function listLabelFrames({ boxes }: DiagramLayout): Rect[] {
  return boxes.flatMap((box) => Object.values(box.labels).flatMap((label) => label?.frame ?? []));
}

export function listLinkTargetFrames({ links }: DiagramLayout): Rect[] {
  return links.flatMap(({ target }) => target?.frame ?? []);
}
