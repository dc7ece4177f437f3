import { createCourse } from '../../../test/content/builders';
import { runRule } from '../../../test/content/runRule';
import { editCatalog } from '../../../test/content/testCatalog';
import { checkGlyphs } from './glyphs';

// The two packages are versioned apart, so `lucide` can have an icon that the other lacks.
jest.mock('lucide', () => ({ icons: { ...jest.requireActual('lucide').icons, NewerIcon: [] } }));

it('passes valid content', () => {
  expect(runRule(checkGlyphs, {})).toEqual([]);
});

it('reports an unknown service icon', () => {
  const catalog = editCatalog((draft) => {
    draft.services.queue.glyph = 'no-such-icon';
  });
  expect(runRule(checkGlyphs, { catalog })).toEqual([
    expect.stringContaining('queue: glyph: Unknown Lucide icon'),
  ]);
});

it('passes a service icon that only lucide has', () => {
  const catalog = editCatalog((draft) => {
    draft.services.queue.glyph = 'newer-icon';
  });
  expect(runRule(checkGlyphs, { catalog })).toEqual([]);
});

it('reports a course icon that only lucide has', () => {
  expect(runRule(checkGlyphs, { courses: [createCourse({ glyph: 'newer-icon' })] })).toEqual([
    'course: glyph: Unknown lucide-react-native icon "newer-icon"',
  ]);
});
