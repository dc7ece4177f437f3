import { openQuestion, placeByTap } from './support/answers';
import { expect, test } from './support/fixtures';
import { createNodeNamePattern, twoSlotQuestion as question } from './support/questions';
import { dragByTouch, getCenter, moveFingers, pinchByTouch, startTouchDrag } from './support/touch';

const [firstSlotId, secondSlotId] = question.slots.map(({ id }) => id);
const [serviceId, otherServiceId] = question.trayServiceIds;

function getLocators(page) {
  return {
    chip: page.getByTestId(`tray-${serviceId}`),
    draggedTile: page.getByTestId(`dragged-${serviceId}`),
    firstSlot: page.getByTestId(`slot-${firstSlotId}`),
    secondSlot: page.getByTestId(`slot-${secondSlotId}`),
    check: page.getByTestId('check'),
  };
}

async function expectDropTarget(page, slot) {
  const ring = page.getByTestId('drop-target');
  const { x, y } = await getCenter(slot.locator('> div'));
  await expect(ring).toHaveCSS('opacity', '1');
  await expect
    .poll(() => getCenter(ring))
    .toEqual({ x: expect.closeTo(x, 0), y: expect.closeTo(y, 0) });
}

test.beforeEach(({ page }) => openQuestion(page, question));

test('the dragged tile is visible under the finger', async ({ page }) => {
  const { chip, draggedTile } = getLocators(page);
  const finger = await getCenter(page.getByTestId('requirements'));
  await startTouchDrag(page, chip, finger);

  await expect(draggedTile).toHaveCSS('opacity', '1');
  await expect
    .poll(() => getCenter(draggedTile.locator('svg')))
    .toEqual({ x: expect.closeTo(finger.x, 0), y: expect.closeTo(finger.y, 0) });
});

test('the slot under the finger is highlighted', async ({ page }) => {
  const { chip, firstSlot } = getLocators(page);
  await startTouchDrag(page, chip, firstSlot);

  await expectDropTarget(page, firstSlot);
});

test('a drag from the tray moves neither the sheet nor the page', async ({ page }) => {
  const { chip, check } = getLocators(page);
  await chip.tap({ trial: true });
  const initialBox = await chip.boundingBox();
  await startTouchDrag(page, chip, check);
  expect(await chip.boundingBox()).toEqual(initialBox);
});

test('moving a dragged tile causes no React render', async ({ page }) => {
  await page.addInitScript(() => {
    window.commitCount = 0;
    window.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
      supportsFiber: true,
      inject: () => 1,
      onCommitFiberRoot: () => (window.commitCount += 1),
    };
  });
  await openQuestion(page, question);
  await placeByTap(page, otherServiceId, secondSlotId);
  const { chip, firstSlot, secondSlot } = getLocators(page);
  const getCommitCount = () => page.evaluate(() => window.commitCount);
  const drag = await startTouchDrag(page, chip, firstSlot);
  const initialCommitCount = await getCommitCount();
  expect(initialCommitCount).toBeGreaterThan(0);

  await drag.moveTo(secondSlot);
  await expectDropTarget(page, secondSlot);
  expect(await getCommitCount()).toBe(initialCommitCount);
});

test('a drop outside the slots goes back to the tray', async ({ page }) => {
  const { chip, draggedTile, check } = getLocators(page);
  await dragByTouch(page, chip, page.getByTestId('requirements'));

  await expect(draggedTile).toHaveCSS('opacity', '0');
  await expect(check).toHaveText('Check · 2 slots left');
});

test('a rotation during a drag cancels it', async ({ page }) => {
  const { chip, draggedTile, firstSlot } = getLocators(page);
  await startTouchDrag(page, chip, firstSlot);
  await expect(draggedTile).toHaveCSS('opacity', '1');

  await page.setViewportSize({ width: 844, height: 390 });
  await expect(draggedTile).toHaveCSS('opacity', '0');
});

test('a mouse drag from the tray does not also select the service', async ({ page }) => {
  const { chip, firstSlot } = getLocators(page);
  await chip.dragTo(firstSlot, { steps: 12 });

  await expect(firstSlot).toHaveAccessibleName(createNodeNamePattern(serviceId));
  await expect(chip).not.toBeChecked();
});

test.describe('with the first slot filled', () => {
  test.beforeEach(({ page }) => placeByTap(page, serviceId, firstSlotId));

  test('a drop from the tray replaces its service', async ({ page }) => {
    const { firstSlot } = getLocators(page);
    await dragByTouch(page, page.getByTestId(`tray-${otherServiceId}`), firstSlot);
    await expect(firstSlot).toHaveAccessibleName(createNodeNamePattern(otherServiceId));
  });

  test('a drag to an empty slot moves its service', async ({ page }) => {
    const { firstSlot, secondSlot, check } = getLocators(page);
    await dragByTouch(page, firstSlot, secondSlot);

    await expect(secondSlot).toHaveAccessibleName(createNodeNamePattern(serviceId));
    await expect(check).toHaveText('Check · 1 slot left');
  });

  test('a drag to a filled slot swaps the services', async ({ page }) => {
    const { firstSlot, secondSlot } = getLocators(page);
    await placeByTap(page, otherServiceId, secondSlotId);
    await dragByTouch(page, firstSlot, secondSlot);

    await expect(firstSlot).toHaveAccessibleName(createNodeNamePattern(otherServiceId));
    await expect(secondSlot).toHaveAccessibleName(createNodeNamePattern(serviceId));
  });

  test('a drop outside the slots keeps its service', async ({ page }) => {
    const { firstSlot, draggedTile } = getLocators(page);
    await dragByTouch(page, firstSlot, page.getByTestId('requirements'));

    await expect(draggedTile).toHaveCSS('opacity', '0');
    await expect(firstSlot).toHaveAccessibleName(createNodeNamePattern(serviceId));
  });

  test('a pinch with one finger on it zooms the diagram', async ({ page }) => {
    const { firstSlot, secondSlot } = getLocators(page);
    const initialBox = await firstSlot.boundingBox();
    const movingFinger = await getCenter(firstSlot);
    const restingFinger = await getCenter(secondSlot);
    await moveFingers(page, [
      { start: movingFinger, end: { x: movingFinger.x + 120, y: movingFinger.y - 60 } },
      { start: restingFinger, end: restingFinger },
    ]);
    await expect
      .poll(async () => (await firstSlot.boundingBox()).width)
      .toBeGreaterThan(initialBox.width * 1.2);
  });

  test('a drag after a pinch still moves its service', async ({ page }) => {
    const { firstSlot, secondSlot } = getLocators(page);
    await pinchByTouch(page, await getCenter(firstSlot), 0.5);
    await dragByTouch(page, firstSlot, secondSlot);
    await expect(secondSlot).toHaveAccessibleName(createNodeNamePattern(serviceId));
  });

  test('a mouse drag does not count as a click that empties it', async ({ page }) => {
    const { firstSlot, draggedTile } = getLocators(page);
    await firstSlot.dragTo(page.getByTestId('requirements'), { steps: 12 });

    await expect(draggedTile).toHaveCSS('opacity', '0');
    await expect(firstSlot).toHaveAccessibleName(createNodeNamePattern(serviceId));
  });
});
