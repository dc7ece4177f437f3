import { ACTOR_GLYPHS } from '../../constants/actorGlyphs';
import { getService } from '../../domain/catalogLookup';
import { catalog } from '../../services/catalog';
import { categoryColors, colors } from '../../styles/colors';
import type { DiagramNode } from '../../types/diagram';
import type { Service } from '../../types/service';

export type Tile = { glyph: string; color: string };

export function getServiceTile({ glyph, category }: Service): Tile {
  return { glyph, color: categoryColors[category] };
}

/** Returns `undefined` for an empty slot. */
export function findNodeTile({ serviceId, actor }: DiagramNode): Tile | undefined {
  if (serviceId !== null) return getServiceTile(getService(catalog, serviceId));
  return actor && { glyph: ACTOR_GLYPHS[actor], color: colors.external };
}
