import { findIncorrectOption } from '../content/answerTestIds';
import { answerQuestion, openQuestion } from './support/answers';
import { findOpenQuestion } from './support/content';
import { expect, test } from './support/fixtures';
import { dragByTouch } from './support/touch';

const question = findOpenQuestion(({ id }) => id === 'lb-exam-results');

async function openTestRun(page) {
  await openQuestion(page, question);
  await answerQuestion(page, question);
  await page.getByTestId('open-test-run').tap();
  const testRun = page.getByTestId('test-run');
  await expect(testRun.getByTestId('test-run-summary')).toContainText('Every requirement is met.');
  return testRun;
}

/** Counts the distinct positions of the first link's dots over ten frames. */
function countDotPositions(testRun) {
  return testRun
    .getByTestId('diagram-canvas')
    .locator('[data-testid^="traffic-"] svg')
    .first()
    .evaluate(async (dots) => {
      const offsets = new Set();
      for (let frame = 0; frame < 10; frame += 1) {
        await new Promise(requestAnimationFrame);
        offsets.add(JSON.stringify(dots.getBoundingClientRect()));
      }
      return offsets.size;
    });
}

test('traffic moves along the links', async ({ page }) => {
  expect(await countDotPositions(await openTestRun(page))).toBeGreaterThan(1);
});

test('with reduced motion, the figures are shown without animation', async ({ page }) => {
  await page.emulateMedia({ reducedMotion: 'reduce' });
  const testRun = await openTestRun(page);
  await expect(
    testRun
      .getByTestId(/^gauge-/)
      .filter({ hasText: '%' })
      .first(),
  ).toBeVisible();
  expect(await countDotPositions(testRun)).toBe(1);
});

test('dragging the slider to ten times overloads a node', async ({ page }) => {
  const testRun = await openTestRun(page);
  await dragByTouch(
    page,
    testRun.getByTestId('traffic-slider'),
    testRun.getByTestId('traffic-increase'),
  );
  await expect(testRun.getByTestId('traffic-value')).toContainText('×10');
  await expect(testRun.getByTestId('badge-overloaded').first()).toBeVisible();
});

test('a drag along the whole slider reaches its end', async ({ page }) => {
  const testRun = await openTestRun(page);
  const { x, y, width, height } = await testRun.getByTestId('traffic-slider').boundingBox();
  const centerY = y + height / 2;
  await dragByTouch(page, { x: x + 10, y: centerY }, { x: x + width, y: centerY });
  // A browser's swipe back would have left the page by now.
  await page.waitForTimeout(500);
  await expect(testRun.getByTestId('traffic-value')).toContainText('×10');
});

test('a missed requirement is in view without scrolling', async ({ page }) => {
  const testRun = await openTestRun(page);
  await testRun.getByTestId('outage-zone-a').tap();
  await expect(testRun.getByTestId('verdict-missed')).toBeInViewport({ ratio: 1 });
});

test('a newly missed requirement resets the scroll offset of the verdicts', async ({ page }) => {
  const testRun = await openTestRun(page);
  const summary = testRun.getByTestId('test-run-summary');
  await testRun.getByTestId('verdict-met').last().scrollIntoViewIfNeeded();
  await expect(summary).not.toBeInViewport({ ratio: 1 });
  await testRun.getByTestId('outage-zone-a').tap();
  await expect(summary).toBeInViewport({ ratio: 1 });
});

test('the keyboard changes the traffic', async ({ page }) => {
  const testRun = await openTestRun(page);
  await testRun.getByTestId('traffic-decrease').press('Enter');
  await expect(testRun.getByRole('slider')).toHaveAttribute('aria-valuetext', /^×0\.75/);
});

test('a tap on a zone takes it down', async ({ page }) => {
  const testRun = await openTestRun(page);
  await testRun.getByTestId('box-zone-a').tap();
  await expect(testRun.getByTestId('badge-down')).toBeVisible();
});

test('swapping in another option leaves the result as it was', async ({ page }) => {
  const testRun = await openTestRun(page);
  await testRun.getByTestId(`swap-${findIncorrectOption(question).id}`).tap();
  await expect(testRun.getByTestId('verdict-missed').first()).toBeVisible();
  await page.getByTestId('test-run-close').tap();
  await expect(page.getByTestId('result-correct')).toBeVisible();
});
