import type { CostNeed, Need } from '../../types/need';
import type { Requirement } from '../../types/question';
import type { Catalog } from '../../types/trait';
import type { Conditions, Design, Finding, Verdict } from '../../types/verdict';
import { createContext, type JudgeContext } from './context';
import { type Alternatives, judgeCost } from './cost';
import { combineFindings } from './findings';
import { selectNodes } from './graph';
import { hasJobMismatch } from './job';
import { createNodeTest } from './nodeTest';
import { judgePointer } from './pointer';
import { judgeStructure } from './structure';
import { judgeSubject } from './subject';
import { judgeTraffic } from './traffic';
import { judgeTransfer } from './transfer';

type JudgeOptions = { conditions?: Conditions; alternatives?: Alternatives };

const NO_ALTERNATIVES: Alternatives = { designs: [], isViable: () => false };

function judgeNeed(context: JudgeContext, need: Exclude<Need, CostNeed>): Finding {
  if (need.kind === 'traffic') return judgeTraffic(context, need);
  if (need.kind === 'transfer') return judgeTransfer(context, need);
  if (need.kind === 'structure') {
    return markUncheckedIfBlocked(context, judgeStructure(context, need));
  }
  const pointerFinding = need.kind === 'quantity' ? judgePointer(context, need) : undefined;
  return (
    pointerFinding ?? judgeSubject(context, need.subject, createNodeTest(need, context.catalog))
  );
}

/** A service of another job shows nothing about a design's structure or cost. */
function markUncheckedIfBlocked({ graph }: JudgeContext, finding: Finding): Finding {
  const isBlocked =
    finding.reasons.some(({ kind }) => kind === 'node-lacks-job') &&
    selectNodes(graph, finding.nodeIds).every(hasJobMismatch);
  return isBlocked ? { ...finding, isUnchecked: true, reasons: [] } : finding;
}

/** Returns the defects that no requirement reports. Those with equal reasons become one. */
function listUnreportedDefects(defects: Verdict[], requirementVerdicts: Verdict[]): Verdict[] {
  const reportedReasons = new Set(
    requirementVerdicts.flatMap((verdict) =>
      verdict.reasons.map((reason) => JSON.stringify(reason)),
    ),
  );
  const defectsByReason = new Map<string, Verdict>();
  for (const defect of defects) {
    if (defect.reasons.every((reason) => reportedReasons.has(JSON.stringify(reason)))) continue;
    const key = JSON.stringify(defect.reasons);
    const earlier = defectsByReason.get(key) ?? defect;
    defectsByReason.set(key, { ...earlier, nodeIds: combineFindings([earlier, defect]).nodeIds });
  }
  return [...defectsByReason.values()];
}

/**
 * Returns one verdict for each requirement, in order, followed by a missed verdict for each job
 * mismatch or impossible link that those do not report.
 */
export function judgeDesign(
  design: Design,
  requirements: Requirement[],
  catalog: Catalog,
  { conditions = {}, alternatives = NO_ALTERNATIVES }: JudgeOptions = {},
): Verdict[] {
  const context = createContext(design, requirements, catalog, conditions);
  const verdicts = requirements.map(({ needs }, index): Verdict => {
    const findings = needs.map((need) =>
      need.kind === 'cost'
        ? markUncheckedIfBlocked(context, judgeCost(context, need, alternatives))
        : judgeNeed(context, need),
    );
    return { ...combineFindings(findings), source: { kind: 'requirement', index } };
  });
  return [...verdicts, ...listUnreportedDefects(context.defects, verdicts)];
}

/** Whether `design` has no defect and meets every need other than cost. */
export function isViableDesign(
  design: Design,
  requirements: Requirement[],
  catalog: Catalog,
  conditions: Conditions,
): boolean {
  const context = createContext(design, requirements, catalog, conditions);
  return (
    context.defects.length === 0 &&
    context.needs.every((need) => need.kind === 'cost' || judgeNeed(context, need).isMet)
  );
}
