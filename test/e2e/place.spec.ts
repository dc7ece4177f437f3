import { getKeyPlacement } from '../../src/domain/answer/grading';
import { answerQuestion, openQuestion, placeByTap } from './support/answers';
import { getQuestionCourse } from './support/content';
import { expect, test } from './support/fixtures';
import { createNodeNamePattern, twoSlotQuestion as question } from './support/questions';
import { dragByTouch, getCenter, pinchByTouch } from './support/touch';

const course = getQuestionCourse(question);
const keyPlacement = getKeyPlacement(question);
const [firstSlot, secondSlot] = question.slots;

async function expectQuestionCleared(page) {
  await expect(page.getByTestId('result-correct')).toBeVisible();
  await page.getByRole('button', { name: 'Back', exact: true }).tap();
  await expect(page.getByTestId(`course-count-${course.id}`)).toHaveText(/^1\//);
  await page.getByTestId(`course-${course.id}`).tap();
  await expect(page.getByTestId(`question-${question.id}`)).toHaveAccessibleName(/Cleared/);
}

test.beforeEach(({ page }) => openQuestion(page, question));

test('acceptance check 2: Check is disabled while one slot is empty', async ({ page }) => {
  await placeByTap(page, keyPlacement[firstSlot.id], firstSlot.id);
  await expect(page.getByTestId('check')).toHaveText('Check · 1 slot left');
  await expect(page.getByTestId('check')).toBeDisabled();
});

test('acceptance check 3: a correct answer by tap clears the question', async ({ page }) => {
  await answerQuestion(page, question);
  await expectQuestionCleared(page);
});

test('acceptance check 3: a correct answer by drag clears the question', async ({ page }) => {
  for (const [slotId, serviceId] of Object.entries(keyPlacement)) {
    await dragByTouch(
      page,
      page.getByTestId(`tray-${serviceId}`),
      page.getByTestId(`slot-${slotId}`),
    );
  }
  await page.getByTestId('check').tap();
  await expectQuestionCleared(page);
});

test('acceptance check 3: a drag after a zoom and a pan clears the question', async ({ page }) => {
  await placeByTap(page, keyPlacement[secondSlot.id], secondSlot.id);
  const slot = page.getByTestId(`slot-${firstSlot.id}`);
  const initialBox = await slot.boundingBox();

  await pinchByTouch(page, await getCenter(slot), 2.6);
  const zoomedBox = await slot.boundingBox();
  expect(zoomedBox.width).toBeGreaterThan(initialBox.width * 1.2);

  const center = await getCenter(slot);
  await dragByTouch(page, center, { x: center.x + 60, y: center.y });
  expect(await slot.boundingBox()).not.toEqual(zoomedBox);

  await dragByTouch(page, page.getByTestId(`tray-${keyPlacement[firstSlot.id]}`), slot);
  await page.getByTestId('check').tap();
  await expectQuestionCleared(page);
});

test('acceptance check 3: the cleared count survives a restart', async ({ page }) => {
  await answerQuestion(page, question);
  await page.goto('/');
  await expect(page.getByTestId(`course-count-${course.id}`)).toHaveText(/^1\//);
});

test('a half-filled answer survives a language switch and a restart', async ({ page }) => {
  const serviceId = keyPlacement[firstSlot.id];
  await placeByTap(page, serviceId, firstSlot.id);
  await page.getByRole('button', { name: 'Back', exact: true }).tap();
  await page.getByTestId('tab-settings').tap();
  await page.getByTestId('language-ja').tap();
  await expect(page.getByTestId('language-ja')).toBeChecked();

  await openQuestion(page, question);
  await expect(page.getByTestId(`slot-${firstSlot.id}`)).toHaveAccessibleName(
    createNodeNamePattern(serviceId),
  );
});

async function lowerTray(page) {
  const handle = page.getByTestId('service-sheet').getByTestId('sheet-handle');
  await dragByTouch(page, handle, page.getByTestId('check'));
}

test('lowering the tray gives its space to the diagram', async ({ page }) => {
  const getDiagramHeight = async () => (await page.getByTestId('diagram').boundingBox()).height;
  const initialHeight = await getDiagramHeight();
  await lowerTray(page);
  await expect.poll(getDiagramHeight).toBeGreaterThan(initialHeight + 44);
});

test('selecting a slot opens a lowered tray', async ({ page }) => {
  const initialBox = await page.getByTestId('diagram').boundingBox();
  await lowerTray(page);
  await expect.poll(() => page.getByTestId('diagram').boundingBox()).not.toEqual(initialBox);

  await page.getByTestId(`slot-${firstSlot.id}`).tap();
  await expect(page.getByTestId('service-tray')).toBeInViewport({ ratio: 0.99 });
});

test('the tray is open after a look in the Dictionary', async ({ page }) => {
  await page.getByTestId('question-services').tap();
  await page.getByTestId(`service-${question.trayServiceIds[0]}`).tap();
  // The covered screen reports its empty layout a few frames later.
  await page.waitForTimeout(500);
  await page.getByRole('button', { name: 'Back', exact: true }).tap();
  await page.waitForTimeout(500);

  await expect(page.getByTestId('service-tray')).toBeInViewport({ ratio: 0.99 });
});

test('selecting a service moves neither the tray nor the diagram', async ({ page }) => {
  const locators = [page.getByTestId('service-tray'), page.getByTestId(`slot-${firstSlot.id}`)];
  const getBoundingBoxes = () => Promise.all(locators.map((locator) => locator.boundingBox()));
  await page.getByTestId('service-tray').tap({ trial: true });
  const initialBoxes = await getBoundingBoxes();

  for (const serviceId of question.trayServiceIds) {
    await page.getByTestId(`tray-${serviceId}`).tap();
    await expect(page.getByTestId(`tray-${serviceId}`)).toBeChecked();
    expect(await getBoundingBoxes()).toEqual(initialBoxes);
  }
});
