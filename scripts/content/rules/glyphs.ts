import { findIconShapes } from '../lucideIcons';
import { checkEach } from '../problems';
import type { Content, Problem } from '../types';

/** Every glyph is an icon of the Lucide library. */
export function checkGlyphs({ catalog, courses }: Content): Problem[] {
  return checkEach([...Object.values(catalog.services), ...courses], ({ glyph }) =>
    findIconShapes(glyph) ? [] : [{ field: 'glyph', message: `Unknown Lucide icon "${glyph}"` }],
  );
}
