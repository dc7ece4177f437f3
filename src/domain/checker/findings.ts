import type { Reason } from '../../types/reason';
import type { ServiceBehavior } from '../../types/service';
import type { Finding, FindingStatus } from '../../types/verdict';
import { removeDuplicates } from '../collections';
import type { GraphNode } from './graph';

const STATUSES_WORST_FIRST: FindingStatus[] = ['missed', 'unchecked', 'met'];

export function createFinding(isMet: boolean, nodes: { id: string }[], reasons: Reason[]): Finding {
  return { isMet, nodeIds: nodes.map((node) => node.id), reasons };
}

export function getFindingStatus({ isMet, isUnchecked }: Finding): FindingStatus {
  if (isMet) return 'met';
  return isUnchecked ? 'unchecked' : 'missed';
}

export function filterByStatus<Item extends Finding>(
  findings: Item[],
  status: FindingStatus,
): Item[] {
  return findings.filter((finding) => getFindingStatus(finding) === status);
}

export function sortWorstFirst<Item extends Finding>(findings: Item[]): Item[] {
  return STATUSES_WORST_FIRST.flatMap((status) => filterByStatus(findings, status));
}

/** Takes the worst status of `findings`, and the nodes and reasons of only those that have it. */
export function combineFindings(findings: Finding[]): Finding {
  const statuses = findings.map(getFindingStatus);
  const worstStatus = STATUSES_WORST_FIRST.find((status) => statuses.includes(status)) ?? 'met';
  const reported = filterByStatus(findings, worstStatus);
  return {
    isMet: worstStatus === 'met',
    ...(worstStatus === 'unchecked' && { isUnchecked: true }),
    nodeIds: removeDuplicates(reported.flatMap((finding) => finding.nodeIds)),
    reasons: reported.flatMap((finding) => finding.reasons),
  };
}

/** Returns a reason for each of `nodes` whose service has a note on `behavior`. */
export function listBehaviorNotes(nodes: GraphNode[], behavior: keyof ServiceBehavior): Reason[] {
  return nodes.flatMap(({ service }): Reason[] =>
    service?.behavior[behavior]?.note
      ? [{ kind: 'behavior-note', serviceId: service.id, behavior }]
      : [],
  );
}
