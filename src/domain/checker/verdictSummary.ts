import type { Verdict, VerdictSource } from '../../types/verdict';
import { filterByStatus } from './findings';

export type VerdictSummary = {
  /** `slot` or `link` if one is missed while no requirement is. */
  kind: VerdictSource['kind'];
  metCount: number;
  missedCount: number;
  uncheckedCount: number;
  totalCount: number;
};

/** Counts the requirements by status. `verdicts` lists them before slots and links. */
export function summarizeVerdicts(verdicts: Verdict[]): VerdictSummary {
  const requirementVerdicts = verdicts.filter(({ source }) => source.kind === 'requirement');
  const [firstMiss] = filterByStatus(verdicts, 'missed');
  return {
    kind: firstMiss?.source.kind ?? 'requirement',
    metCount: filterByStatus(requirementVerdicts, 'met').length,
    missedCount: filterByStatus(requirementVerdicts, 'missed').length,
    uncheckedCount: filterByStatus(requirementVerdicts, 'unchecked').length,
    totalCount: requirementVerdicts.length,
  };
}

/** Whether `verdicts` has no miss of a slot or a link. */
export function isFreeOfDefects(verdicts: Verdict[]): boolean {
  return verdicts.every(({ source }) => source.kind === 'requirement');
}
