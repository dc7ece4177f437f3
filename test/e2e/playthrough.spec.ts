import { REFERENCE_SAFE_AREA } from '../../src/styles/questionMetrics';
import { answerQuestion } from './support/answers';
import { content, listCourseQuestions } from './support/content';
import { expect, test } from './support/fixtures';
import { expectQuestionToFit } from './support/screenFit';

test.use({ viewport: REFERENCE_SAFE_AREA });

for (const course of content.courses) {
  test(`${course.title.en} can be played from a fresh install to Course Complete`, async ({
    page,
  }) => {
    test.slow();
    const questions = listCourseQuestions(course);
    await page.goto('/');
    await page.getByTestId(`course-${course.id}`).tap();
    await page.getByTestId(`question-${questions[0].id}`).tap();

    for (const question of questions) {
      await test.step(question.id, async () => {
        await expect(page).toHaveURL(`/question/${question.id}`);
        // A previous screen that stayed in the stack would keep its Next button mounted.
        await expect(page.getByTestId('next')).toHaveCount(0);
        await expectQuestionToFit(page, question);
        await answerQuestion(page, question);
        await expect(page.getByTestId(/^verdict-(missed|unchecked)$/)).toHaveCount(0);
        await page.getByTestId('next').tap();
      });
    }

    await expect(page.getByTestId('course-complete')).toBeVisible();
    await expect(page.getByTestId('course-accuracy')).toHaveText('100%');
  });
}
