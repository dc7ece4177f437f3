import { findIconShapes } from '../../scripts/content/lucideIcons';
import { glyphPaths } from '../../src/generated/glyphPaths';
import { expect, test } from './support/fixtures';

/** Overlapping edges blend differently. The smallest shape, a dot, covers 50 pixels. */
const MAX_DIFFERING_PIXEL_COUNT = 10;

function formatSvgUrl(shapes) {
  const elements = shapes.map(([tag, attributes]) => {
    const attributeTexts = Object.entries(attributes).map(([name, value]) => `${name}="${value}"`);
    return `<${tag} ${attributeTexts.join(' ')}/>`;
  });
  const style = 'fill:none;stroke:black;stroke-width:2;stroke-linecap:round;stroke-linejoin:round';
  return `data:image/svg+xml,<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 24 24" style="${style}">${elements.join('')}</svg>`;
}

/** Runs in the page. A difference below half of the opacity range is antialiasing. */
async function countDifferingPixels(urls) {
  const size = 96;
  const [first, second] = await Promise.all(
    urls.map(async (src) => {
      const image = Object.assign(new Image(), { src });
      await image.decode();
      const context = new OffscreenCanvas(size, size).getContext('2d');
      context.drawImage(image, 0, 0, size, size);
      return context.getImageData(0, 0, size, size).data;
    }),
  );
  return first.filter((value, index) => Math.abs(value - second[index]) > 128).length;
}

test('the merged path of every glyph draws its Lucide icon', async ({ page }) => {
  for (const [glyph, d] of Object.entries(glyphPaths)) {
    const urls = [findIconShapes(glyph), [['path', { d }]]].map(formatSvgUrl);
    expect
      .soft(await page.evaluate(countDifferingPixels, urls), glyph)
      .toBeLessThan(MAX_DIFFERING_PIXEL_COUNT);
  }
});
