import type { Need } from '../../types/need';
import type { Requirement } from '../../types/question';
import type { Catalog } from '../../types/trait';
import type { Conditions, Design, Finding, Verdict } from '../../types/verdict';
import { listNeeds } from '../design';
import { createFinding } from './findings';
import { buildGraph, type Graph, type GraphNode, removeNodes } from './graph';
import { explainJobMismatch, hasJobMismatch } from './job';
import { findLinkViolations } from './linkRules';

export type JudgeContext = {
  catalog: Catalog;
  conditions: Conditions;
  needs: Need[];
  graph: Graph;
  /** `graph` without `disabledNodes` and `impossibleLinks`. */
  activeGraph: Graph;
  /** By node id, why a node does no work: it has another job, or its link is impossible. */
  disabledNodes: Map<string, Finding>;
  /** By link id, why a link carries nothing. */
  impossibleLinks: Map<string, Finding>;
  /** A missed verdict for each job mismatch and each impossible link. */
  defects: Verdict[];
};

export function createContext(
  design: Design,
  requirements: Requirement[],
  catalog: Catalog,
  conditions: Conditions,
): JudgeContext {
  const graph = buildGraph(design, catalog);
  const disabledNodes = new Map<string, Finding>();
  const impossibleLinks = new Map<string, Finding>();
  const defects: Verdict[] = [];

  for (const node of graph.nodes.filter(hasJobMismatch)) {
    const finding = explainJobMismatch(node);
    disabledNodes.set(node.id, finding);
    defects.push({ ...finding, source: { kind: 'slot', nodeId: node.id } });
  }
  for (const { linkId, node, peer, disabledNodeId, reason } of findLinkViolations(
    graph,
    catalog.linkRules,
  )) {
    const finding = createFinding(false, [node, peer], [reason]);
    impossibleLinks.set(linkId, finding);
    if (disabledNodeId !== undefined) disabledNodes.set(disabledNodeId, finding);
    defects.push({ ...finding, source: { kind: 'link', linkId } });
  }

  const possibleLinks = graph.links.filter((link) => !impossibleLinks.has(link.id));
  return {
    catalog,
    conditions,
    needs: listNeeds(requirements),
    graph,
    activeGraph: removeNodes({ ...graph, links: possibleLinks }, (node) =>
      disabledNodes.has(node.id),
    ),
    disabledNodes,
    impossibleLinks,
    defects,
  };
}

/** Returns why each of `nodes` is disabled, skipping those that work. */
export function listDisabledFindings(context: JudgeContext, nodes: GraphNode[]): Finding[] {
  return nodes.flatMap((node) => context.disabledNodes.get(node.id) ?? []);
}
