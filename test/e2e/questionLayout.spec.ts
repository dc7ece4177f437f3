import { listQuestionIds } from '../../src/domain/progress/courseLookup';
import { REFERENCE_SAFE_AREA } from '../../src/styles/questionMetrics';
import { clearQuestions } from '../progress/builders';
import { answerQuestion, openQuestion, placeByTap } from './support/answers';
import { listSeriousViolations } from './support/axe';
import { content } from './support/content';
import { seedDatabase } from './support/databaseFile';
import { expect, test } from './support/fixtures';
import {
  chooseQuestion,
  createNodeNamePattern,
  questionsByLayout,
  rebuildQuestion,
  twoSlotQuestion,
  unlockAndOpenQuestion,
} from './support/questions';
import { expectWholeTrayInViewport, measureSmallestControl } from './support/screenFit';
import { dragByTouch, getCenter, startTouchDrag } from './support/touch';

/** Starts upward, because a horizontal start scrolls the tray. */
async function dragFromScrollableTray(page, chip, slot) {
  await chip.tap({ trial: true });
  const { x, y } = await getCenter(chip);
  const drag = await startTouchDrag(page, { x, y }, { x, y: y - 100 });
  await drag.moveTo(slot);
  await drag.release();
}

async function panDiagramToItem(page, item) {
  const { x, y, height } = await page.getByTestId('diagram').boundingBox();
  await expect(async () => {
    await dragByTouch(page, { x: x + 150, y: y + 100 }, { x: x + 150, y: y + 20 });
    expect((await getCenter(item)).y).toBeLessThan(y + height - 22);
  }).toPass();
}

async function expectBesideDiagram(page, testId) {
  const box = await page.getByTestId(testId).boundingBox();
  const diagramBox = await page.getByTestId('diagram').boundingBox();
  expect(box.x + box.width).toBeLessThanOrEqual(diagramBox.x);
}

for (const [layoutName, question] of Object.entries(questionsByLayout)) {
  test(`a ${layoutName} question and its result pass axe`, async ({ page }) => {
    await unlockAndOpenQuestion(page, question);
    expect(await listSeriousViolations(page)).toEqual([]);
    await answerQuestion(page, question, false);
    expect(await listSeriousViolations(page)).toEqual([]);
  });
}

for (const testId of [
  'question-services',
  'stage-introduction',
  `enlarge-${chooseQuestion.correctOptionId}`,
]) {
  test(`the dialog of ${testId} passes axe`, async ({ page }) => {
    await openQuestion(page, chooseQuestion);
    await page.getByTestId(testId).tap();
    await expect(page.getByRole('dialog')).toBeVisible();
    expect(await listSeriousViolations(page)).toEqual([]);
  });
}

test.describe('a rebuild in the safe area of a 390 × 844 phone', () => {
  test.use({ viewport: REFERENCE_SAFE_AREA });
  test.beforeEach(({ page }) => unlockAndOpenQuestion(page, rebuildQuestion));

  test('keeps the diagram in position between placements', async ({ page }) => {
    const canvas = page.getByTestId('diagram-canvas');
    await canvas.tap({ trial: true });
    const initialBox = await canvas.boundingBox();
    for (const [index, slot] of rebuildQuestion.slots.entries()) {
      await placeByTap(page, rebuildQuestion.trayServiceIds[index], slot.id);
      expect(await canvas.boundingBox()).toEqual(initialBox);
    }
  });

  test('shows the whole story after one tap', async ({ page }) => {
    await page.getByTestId('story-toggle').tap();
    await expect(page.getByTestId('story')).toBeInViewport({ ratio: 0.99 });
  });
});

test.describe('at 320 × 568', () => {
  test.use({ viewport: { width: 320, height: 568 } });

  test('requirements, slots, tray and Check are in view at once', async ({ page }) => {
    await openQuestion(page, twoSlotQuestion);
    const slotTestIds = twoSlotQuestion.slots.map(({ id }) => `slot-${id}`);
    for (const testId of ['requirements', ...slotTestIds, 'service-tray', 'check']) {
      await expect(page.getByTestId(testId)).toBeInViewport({ ratio: 0.99 });
    }
  });

  test('a place question shows the whole tray', async ({ page }) => {
    await openQuestion(page, twoSlotQuestion);
    await expectWholeTrayInViewport(page, twoSlotQuestion);
  });

  test('the story does not push a requirement out of view', async ({ page }) => {
    await openQuestion(page, twoSlotQuestion);
    await expect(page.getByTestId('requirement').last()).toBeInViewport({ ratio: 0.99 });
  });

  test('a horizontal swipe scrolls the tray of a rebuild', async ({ page }) => {
    await unlockAndOpenQuestion(page, rebuildQuestion);
    const tray = page.getByTestId('service-tray');
    await tray.tap({ trial: true });
    const { y } = await getCenter(tray);
    await dragByTouch(page, { x: 300, y }, { x: 60, y });
    expect(await tray.evaluate((element) => element.scrollLeft)).toBeGreaterThan(100);
  });

  test('a service can be dragged out of the scrollable tray', async ({ page }) => {
    await unlockAndOpenQuestion(page, rebuildQuestion);
    const slot = page.getByTestId(`slot-${rebuildQuestion.slots[1].id}`);
    for (const serviceId of rebuildQuestion.trayServiceIds) {
      await slot.tap({ trial: true });
      await dragFromScrollableTray(page, page.getByTestId(`tray-${serviceId}`), slot);
      await expect(slot).toHaveAccessibleName(createNodeNamePattern(serviceId));
    }
  });

  test('a cropped diagram has a scroll bar', async ({ page }) => {
    await unlockAndOpenQuestion(page, questionsByLayout['spot outage']);
    await expect(page.getByTestId('pan-indicator')).toHaveCSS('opacity', '1');
  });

  test('a pan reaches a fault below the edge of the diagram', async ({ page }) => {
    const question = questionsByLayout['spot outage'];
    await unlockAndOpenQuestion(page, question);
    const fault = page.getByTestId(`item-${question.faultItemIds[0]}`);
    await panDiagramToItem(page, fault);
    await fault.tap();
    await page.getByTestId('check').tap();
    await expect(page.getByTestId(`spot-found-${question.faultItemIds[0]}`)).toBeVisible();
  });

  for (const question of [twoSlotQuestion, rebuildQuestion, chooseQuestion]) {
    test(`a ${question.type} question can be finished`, async ({ page }) => {
      await unlockAndOpenQuestion(page, question);
      await answerQuestion(page, question);
      await expect(page.getByTestId('next')).toBeInViewport({ ratio: 0.99 });
    });
  }
});

for (const viewport of [
  { width: 320, height: 568 },
  { width: 360, height: 640 },
]) {
  test(`every slot, node and link is a touch target at ${viewport.width} × ${viewport.height}`, async ({
    page,
  }) => {
    test.slow();
    await page.setViewportSize(viewport);
    await seedDatabase(page, (store) =>
      clearQuestions(store, content.courses.flatMap(listQuestionIds)),
    );
    for (const question of content.questions.filter(
      ({ type, slots }) => type === 'spot' || slots?.length > 2,
    )) {
      await openQuestion(page, question);
      await expect(page.getByTestId('diagram-canvas')).toHaveCSS('opacity', '1');
      await page.getByTestId('diagram-canvas').hover({ trial: true });
      expect(await measureSmallestControl(page), question.id).toBeGreaterThanOrEqual(44);
    }
  });
}

test.describe('on a wide screen', () => {
  test.use({ viewport: { width: 1024, height: 768 } });

  test('requirements, tray and result are beside the diagram', async ({ page }) => {
    await openQuestion(page, twoSlotQuestion);
    await expectBesideDiagram(page, 'requirements');
    await expectBesideDiagram(page, 'service-tray');
    await answerQuestion(page, twoSlotQuestion);
    await expectBesideDiagram(page, 'explanation');
  });
});
