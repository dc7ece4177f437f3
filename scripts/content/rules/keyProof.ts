import { isAnswerCorrect } from '../../../src/domain/answer/grading';
import { listPrunedPlacements } from '../../../src/domain/checker/candidates';
import { filterByStatus } from '../../../src/domain/checker/findings';
import type { Alternatives } from '../../../src/domain/checker/cost';
import { isViableDesign, judgeDesign } from '../../../src/domain/checker/judge';
import { createQuestionJudge } from '../../../src/domain/checker/questionJudge';
import { removeDuplicates } from '../../../src/domain/collections';
import { applyPlacement, listPlacements } from '../../../src/domain/design';
import { describeFinding } from '../../../src/locales/reasons/describeFinding';
import type { ChooseQuestion, Placement, PlaceQuestion } from '../../../src/types/question';
import type { Catalog } from '../../../src/types/trait';
import type { Design, Verdict } from '../../../src/types/verdict';
import { checkEach, reportUnless } from '../problems';
import type { Content, FieldProblem, Problem } from '../types';

/** Returns the first missed verdict as text, or `undefined` if the design meets everything. */
function describeMiss(verdicts: Verdict[], design: Design, catalog: Catalog): string | undefined {
  const [miss] = filterByStatus(verdicts, 'missed');
  return miss && describeFinding(miss, design, catalog, 'en');
}

/** Whether `placements` are every combination of the services that they use in each slot. */
function areSlotsIndependent({ slots }: PlaceQuestion, placements: Placement[]): boolean {
  const serviceCounts = slots.map(
    ({ id }) => removeDuplicates(placements.map((placement) => placement[id])).length,
  );
  return serviceCounts.reduce((product, count) => product * count) === placements.length;
}

function provePlaceKey(question: PlaceQuestion, catalog: Catalog): FieldProblem[] {
  const { requirements } = question;
  // `isViableDesign` stops at the first miss, so most placements are never judged in full.
  const viablePlacements = listPrunedPlacements(question, catalog).filter((placement) =>
    isViableDesign(applyPlacement(question, placement), requirements, catalog, {}),
  );
  const alternatives: Alternatives = {
    designs: viablePlacements.map((placement) => applyPlacement(question, placement)),
    isViable: () => true,
  };
  const describePlacementMiss = (placement: Placement): string | undefined => {
    const design = applyPlacement(question, placement);
    const verdicts = judgeDesign(design, requirements, catalog, { alternatives });
    return describeMiss(verdicts, design, catalog);
  };
  const correctPlacements = viablePlacements.filter(
    (placement) => describePlacementMiss(placement) === undefined,
  );

  const keyPlacements = listPlacements(
    Object.fromEntries(question.slots.map((slot) => [slot.id, slot.correctServiceIds])),
  );
  const falsePositives = keyPlacements.flatMap((placement) => {
    const miss = describePlacementMiss(placement);
    return miss === undefined
      ? []
      : [`accepts ${JSON.stringify(placement)}, which misses a requirement: ${miss}`];
  });
  const falseNegatives = correctPlacements
    .filter((placement) => !isAnswerCorrect(question, { type: 'place', placement }))
    .map((placement) => `rejects ${JSON.stringify(placement)}, which meets every requirement.`);

  const advice = areSlotsIndependent(question, correctPlacements)
    ? ''
    : ' The correct services depend on each other, which a key by slots cannot state: change the tray, or ask it as a choose question.';
  return [...falsePositives.slice(0, 1), ...falseNegatives.slice(0, 1)].map((failure) => ({
    field: 'slots',
    message: `The key of question "${question.id}" ${failure}${advice}`,
  }));
}

function proveChooseKey(question: ChooseQuestion, catalog: Catalog): FieldProblem[] {
  const judgeOption = createQuestionJudge(question, catalog);
  return question.options.flatMap(({ id, diagram }) => {
    const miss = describeMiss(judgeOption(diagram), diagram, catalog);
    const prefix = `The key of question "${question.id}"`;
    return id === question.correctOptionId
      ? reportUnless(
          miss === undefined,
          'correctOptionId',
          `${prefix} accepts option "${id}", which misses a requirement: ${miss}`,
        )
      : reportUnless(
          miss !== undefined,
          'correctOptionId',
          `${prefix} rejects option "${id}", which meets every requirement.`,
        );
  });
}

/** The designs that meet every requirement are exactly those that the key accepts. */
export function checkKeyProof({ catalog, questions }: Content): Problem[] {
  return checkEach(questions, (question) => {
    if (question.type === 'spot') return [];
    return question.type === 'choose'
      ? proveChooseKey(question, catalog)
      : provePlaceKey(question, catalog);
  });
}
