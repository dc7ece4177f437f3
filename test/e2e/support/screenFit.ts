import { expect } from '@playwright/test';

/** Runs in the page. Sizes are in points, after the diagram's transform. */
function measureDiagram(view) {
  const canvas = view.querySelector('[data-testid="diagram-canvas"]');
  const scale = canvas.getBoundingClientRect().width / canvas.offsetWidth;
  const viewRect = view.getBoundingClientRect();
  const fontSizes = [...canvas.querySelectorAll('[dir]')].map(
    (text) => parseFloat(getComputedStyle(text).fontSize) * scale,
  );
  const itemRects = [
    ...canvas.querySelectorAll('[data-testid^="slot-"], [data-testid^="item-"]'),
  ].map((item) => item.getBoundingClientRect());
  return {
    minFontSize: fontSizes.reduce((min, fontSize) => Math.min(min, fontSize)),
    minItemSize: Math.min(...itemRects.flatMap(({ width, height }) => [width, height])),
    croppedItemCount: itemRects.filter(
      ({ top, right, bottom, left }) =>
        top < viewRect.top ||
        right > viewRect.right ||
        bottom > viewRect.bottom ||
        left < viewRect.left,
    ).length,
  };
}

async function expectReadableDiagram(page) {
  // The canvas is transparent until it has its opening transform.
  await expect(page.getByTestId('diagram-canvas')).toHaveCSS('opacity', '1');
  await expect(async () => {
    const measurements = await page.getByTestId('diagram').evaluate(measureDiagram);
    expect(measurements.minFontSize).toBeGreaterThanOrEqual(11);
    expect(measurements.minItemSize).toBeGreaterThanOrEqual(44);
    expect(measurements.croppedItemCount).toBe(0);
  }).toPass({ timeout: 15_000 });
}

async function expectReadableOption(page, { correctOptionId }) {
  await page.getByTestId(`enlarge-${correctOptionId}`).tap();
  await expectReadableDiagram(page);
  await page.getByTestId('select-option').tap();
}

async function expectStatementInViewport(page, { metric }) {
  const openingContent = page.getByTestId(metric ? 'metric-chart' : 'requirement');
  const storyOrToggle = page.getByTestId('story').or(page.getByTestId('story-toggle'));
  await expect(openingContent.first()).toBeInViewport({ ratio: 0.99 });
  await expect(storyOrToggle.first()).toBeInViewport({ ratio: 0.99 });
}

/** Returns the least width or height of a control in the diagram, in points. */
export function measureSmallestControl(page) {
  return page
    .getByTestId('diagram-canvas')
    .locator('[role="button"], [role="checkbox"]')
    .evaluateAll((controls) =>
      controls
        .map((control) => control.getBoundingClientRect())
        .map(({ width, height }) => Math.min(width, height))
        .reduce((min, size) => Math.min(min, size)),
    );
}

export async function expectWholeTrayInViewport(page, { trayServiceIds }) {
  await Promise.all(
    trayServiceIds.map((id) =>
      expect(page.getByTestId(`tray-${id}`)).toBeInViewport({ ratio: 0.99 }),
    ),
  );
}

/** Asserts that `question` can be read and answered without a zoom or a pan. */
export async function expectQuestionToFit(page, question) {
  if (question.type === 'choose') await expectReadableOption(page, question);
  else await expectReadableDiagram(page);
  if (question.trayServiceIds) await expectWholeTrayInViewport(page, question);
  await expectStatementInViewport(page, question);
}
