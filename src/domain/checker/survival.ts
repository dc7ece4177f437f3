import type { Outage } from '../../types/reason';
import type { Finding } from '../../types/verdict';
import { removeDuplicates } from '../collections';
import type { JudgeContext } from './context';
import { createFinding, listBehaviorNotes, combineFindings } from './findings';
import { findPaths, listPathNodes, selectNodes } from './graph';
import { applyOutage, listOutages, type OutageScope } from './outage';
import { explainOutageLoss } from './outageLoss';
import { explainMissingPath } from './reachability';
import { judgeTraffic } from './traffic';

type SurvivalNeed = { from: string; to: string[]; underLoad?: boolean };

function judgeTrafficInOutage(context: JudgeContext, outage: Outage): Finding {
  const outageContext = { ...context, conditions: { ...context.conditions, outage } };
  const finding = combineFindings(
    context.needs
      .filter((need) => need.kind === 'traffic')
      .map((need) => judgeTraffic(outageContext, need)),
  );
  return { ...finding, reasons: [{ kind: 'outage-load', outage }, ...finding.reasons] };
}

export function judgeSurvival(
  context: JudgeContext,
  need: SurvivalNeed,
  scope: OutageScope,
): Finding {
  const { activeGraph } = context;
  const paths = findPaths(activeGraph, need.from, need.to);
  if (paths.length === 0) return explainMissingPath(context, need.from, need.to);

  // An outage that takes the caller down leaves no request to serve.
  const outages = listOutages(activeGraph, scope).filter(
    (outage) => !applyOutage(activeGraph, outage).downNodeIds.includes(need.from),
  );
  const [loss] = outages.flatMap((outage) => explainOutageLoss(activeGraph, need, outage) ?? []);
  if (loss) return loss;

  const loadFindings = need.underLoad
    ? outages.map((outage) => judgeTrafficInOutage(context, outage))
    : [];
  const loadFinding = loadFindings.find((finding) => !finding.isMet) ?? loadFindings[0];
  if (loadFinding) return loadFinding;

  const spanningNodes = selectNodes(activeGraph, need.to).filter(
    (node) => node[scope] === undefined,
  );
  return createFinding(true, removeDuplicates(paths.flatMap(listPathNodes)), [
    ...listBehaviorNotes(spanningNodes, 'scope'),
    { kind: 'outage-survived', scope },
  ]);
}
