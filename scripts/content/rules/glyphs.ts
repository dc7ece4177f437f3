import { findIconShapes, hasIconComponent } from '../lucideIcons';
import { checkEach, reportUnless } from '../problems';
import type { Content, Problem } from '../types';

/** A service's glyph is drawn from `lucide`, and a course's is imported from `lucide-react-native`. */
export function checkGlyphs({ catalog, courses }: Content): Problem[] {
  return [
    ...checkEach(Object.values(catalog.services), ({ glyph }) =>
      reportUnless(findIconShapes(glyph) !== undefined, 'glyph', `Unknown Lucide icon "${glyph}"`),
    ),
    ...checkEach(courses, ({ glyph }) =>
      reportUnless(hasIconComponent(glyph), 'glyph', `Unknown lucide-react-native icon "${glyph}"`),
    ),
  ];
}
