import type { ChooseQuestion, PlaceQuestion } from '../../types/question';
import type { Catalog } from '../../types/trait';
import type { Conditions, Design, Verdict } from '../../types/verdict';
import { listNeeds } from '../design';
import { listCandidateDesigns } from './candidates';
import { isViableDesign, judgeDesign } from './judge';

/** Returns a function that judges any design against `question`, its cost needs included. */
export function createQuestionJudge(
  question: PlaceQuestion | ChooseQuestion,
  catalog: Catalog,
  conditions: Conditions = {},
): (design: Design) => Verdict[] {
  const { requirements } = question;
  const hasCostNeed = listNeeds(requirements).some((need) => need.kind === 'cost');
  const designs = hasCostNeed ? listCandidateDesigns(question, catalog) : [];
  const viabilityByDesign = new Map<Design, boolean>();

  function isViable(design: Design): boolean {
    const viability =
      viabilityByDesign.get(design) ?? isViableDesign(design, requirements, catalog, conditions);
    viabilityByDesign.set(design, viability);
    return viability;
  }

  return (design) =>
    judgeDesign(design, requirements, catalog, { conditions, alternatives: { designs, isViable } });
}
