import { getKeyPlacement } from '../../src/domain/answer/grading';
import { getFindingStatus } from '../../src/domain/checker/findings';
import { createQuestionJudge } from '../../src/domain/checker/questionJudge';
import { applyPlacement } from '../../src/domain/design';
import { describeFinding } from '../../src/locales/reasons/describeFinding';
import type { ChooseQuestion, PlaceQuestion, Question } from '../../src/types/question';
import type { Catalog } from '../../src/types/trait';
import type { Design } from '../../src/types/verdict';
import { formatBothLanguages } from './formatLearnerView';

type NamedDesign = { name: string; design: Design; isKey: boolean };

/** Returns every option, or the key placement and each near miss that is one swap away from it. */
function listReviewDesigns(
  question: PlaceQuestion | ChooseQuestion,
  catalog: Catalog,
): NamedDesign[] {
  if (question.type === 'choose') {
    return question.options.map(({ id, label, diagram }) => ({
      name: `${id} (${label.en})`,
      design: diagram,
      isKey: id === question.correctOptionId,
    }));
  }
  const key = getKeyPlacement(question);
  const nearMisses = question.slots.flatMap(({ id, job, correctServiceIds }) =>
    question.trayServiceIds
      .filter(
        (serviceId) =>
          !correctServiceIds.includes(serviceId) && catalog.services[serviceId]?.jobs.includes(job),
      )
      .map((serviceId) => ({
        name: `${id} = ${serviceId}`,
        design: applyPlacement(question, { ...key, [id]: serviceId }),
        isKey: false,
      })),
  );
  const keyName = question.slots
    .map(({ id, correctServiceIds }) => `${id} = ${correctServiceIds.join(' or ')}`)
    .join(', ');
  return [{ name: keyName, design: applyPlacement(question, key), isKey: true }, ...nearMisses];
}

function formatVerdicts(question: PlaceQuestion | ChooseQuestion, catalog: Catalog): string[] {
  const judgeDesign = createQuestionJudge(question, catalog);
  return listReviewDesigns(question, catalog).flatMap(({ name, design, isKey }) => [
    `${isKey ? 'Key' : 'Incorrect'}: ${name}`,
    ...judgeDesign(design)
      .filter(({ isMet }) => isKey || !isMet)
      .map((verdict) => {
        const source =
          verdict.source.kind === 'requirement' ? verdict.source.index + 1 : verdict.source.kind;
        const text = {
          en: describeFinding(verdict, design, catalog, 'en'),
          ja: describeFinding(verdict, design, catalog, 'ja'),
        };
        return `  ${getFindingStatus(verdict)} ${source}: ${formatBothLanguages(text)}`;
      }),
  ]);
}

/** Returns the key, the verdicts and the explanation, as lines of text in both languages. */
export function formatKeyView(question: Question, catalog: Catalog): string[] {
  const { why, whyNot } = question.explanation;
  return [
    ...(question.type === 'spot'
      ? [`Key: ${question.faultItemIds.join(', ')}`]
      : formatVerdicts(question, catalog)),
    `Why: ${formatBothLanguages(why)}`,
    ...whyNot.map(
      ({ optionOrItemId, text }) => `Why not ${optionOrItemId}: ${formatBothLanguages(text)}`,
    ),
  ];
}
