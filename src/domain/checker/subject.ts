import type { Subject } from '../../types/need';
import type { Job } from '../../types/service';
import type { Finding } from '../../types/verdict';
import type { JudgeContext } from './context';
import { createFinding, combineFindings } from './findings';
import {
  findPaths,
  type Graph,
  type GraphNode,
  isServiceNode,
  listPathNodes,
  listSources,
  listTargets,
  selectNodes,
  type ServiceNode,
} from './graph';
import { hasJobMismatch } from './job';
import { explainMissingPath } from './reachability';

/** A need, as a test of one node. */
export type NodeTest = {
  judgeNode: (node: ServiceNode) => Finding;
  /** Whether the node is one that the need is about. Others on a path are skipped. */
  isRelevant: (node: ServiceNode) => boolean;
  /** The job that a verdict names as lacking when no node of the subject is relevant. */
  job: Job;
};

/** Returns the subject's nodes, in one group for each path. */
export function listSubjectGroups(graph: Graph, subject: Subject): GraphNode[][] {
  if ('nodeId' in subject) return [selectNodes(graph, [subject.nodeId])];
  if ('linkedTo' in subject) {
    const { linkedTo, linkKind } = subject;
    return [[...listSources(graph, linkedTo, linkKind), ...listTargets(graph, linkedTo, linkKind)]];
  }
  const groups = findPaths(graph, subject.from, [subject.to]).map(listPathNodes);
  return subject.at === 'first' ? groups.map((nodes) => nodes.slice(0, 1)) : groups;
}

function getQuantifier(subject: Subject): 'first' | 'some' | 'all' {
  if ('nodeId' in subject) return 'first';
  return 'linkedTo' in subject ? 'some' : subject.at;
}

function explainAbsentJob(subject: Subject, nodes: ServiceNode[], job: Job): Finding {
  if ('from' in subject) {
    return createFinding(false, nodes, [
      { kind: 'path-lacks-job', from: subject.from, to: subject.to, job },
    ]);
  }
  if ('linkedTo' in subject) {
    const { linkedTo: nodeId, linkKind } = subject;
    return createFinding(
      false,
      [{ id: nodeId }],
      [{ kind: 'link-lacks-job', nodeId, linkKind, job }],
    );
  }
  const { nodeId } = subject;
  return createFinding(false, [{ id: nodeId }], [{ kind: 'node-lacks-job', nodeId, job }]);
}

function judgeSubjectNode(context: JudgeContext, node: ServiceNode, test: NodeTest): Finding {
  // What the catalog says of a service stays true in a slot of another job.
  if (hasJobMismatch(node)) return test.judgeNode(node);
  return context.disabledNodes.get(node.id) ?? test.judgeNode(node);
}

function judgeGroup(
  context: JudgeContext,
  subject: Subject,
  nodes: ServiceNode[],
  test: NodeTest,
): Finding {
  const quantifier = getQuantifier(subject);
  const findings = nodes
    .filter(
      (node) =>
        quantifier === 'first' || test.isRelevant(node) || context.disabledNodes.has(node.id),
    )
    .map((node) => judgeSubjectNode(context, node, test));

  if (findings.length === 0) return explainAbsentJob(subject, nodes, test.job);
  const metFinding = quantifier === 'some' ? findings.find((finding) => finding.isMet) : undefined;
  return metFinding ?? combineFindings(findings);
}

export function judgeSubject(context: JudgeContext, subject: Subject, test: NodeTest): Finding {
  if (
    'from' in subject &&
    findPaths(context.activeGraph, subject.from, [subject.to]).length === 0
  ) {
    return explainMissingPath(context, subject.from, [subject.to]);
  }
  const groups = listSubjectGroups(context.graph, subject);
  return combineFindings(
    groups.map((nodes) => judgeGroup(context, subject, nodes.filter(isServiceNode), test)),
  );
}
