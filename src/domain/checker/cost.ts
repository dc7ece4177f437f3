import type { CostNeed } from '../../types/need';
import type { Design, Finding } from '../../types/verdict';
import { getTraitOfKind } from '../catalogLookup';
import { sumValues } from '../collections';
import type { JudgeContext } from './context';
import { createFinding } from './findings';
import { selectNodes, type ServiceNode } from './graph';
import { judgeMissingTrait } from './missingTrait';
import { judgeSubject } from './subject';

/** The designs that a cost need compares with. A viable one meets every need other than cost. */
export type Alternatives = { designs: Design[]; isViable: (design: Design) => boolean };

/** `isViable` is slow, so it runs only for designs below `costLimit`, the cheapest first. */
function findCheaperDesign(
  { designs, isViable }: Alternatives,
  getCost: (design: Design) => number,
  costLimit: number,
): Design | undefined {
  return designs
    .filter((design) => getCost(design) < costLimit)
    .sort((a, b) => getCost(a) - getCost(b))
    .find(isViable);
}

function judgePrice(
  context: JudgeContext,
  { traitId, nodeId }: CostNeed & { by: 'price' },
  alternatives: Alternatives,
): Finding {
  const trait = getTraitOfKind(context.catalog, traitId, 'price');
  const getPrice = (serviceId: string | null): number =>
    serviceId === null ? Infinity : (trait.values[serviceId]?.value ?? Infinity);
  const findServiceId = (design: Design | undefined): string | null =>
    design?.nodes.find((node) => node.id === nodeId)?.serviceId ?? null;
  const getCost = (design: Design): number => getPrice(findServiceId(design));

  const judgeNode = (node: ServiceNode): Finding => {
    const serviceId = node.service.id;
    if (!trait.values[serviceId]) return judgeMissingTrait(node, trait);
    const cheaperServiceId = findServiceId(
      findCheaperDesign(alternatives, getCost, getPrice(serviceId)),
    );
    return cheaperServiceId !== null
      ? createFinding(false, [node], [{ kind: 'cheaper-service', serviceId, cheaperServiceId }])
      : createFinding(true, [node], [{ kind: 'cheapest' }]);
  };
  return judgeSubject(
    context,
    { nodeId },
    { judgeNode, isRelevant: () => true, job: trait.jobs[0] },
  );
}

function countInstances({ nodes }: Pick<Design, 'nodes'>, nodeIds: string[]): number {
  return sumValues(
    nodes.filter((node) => nodeIds.includes(node.id)).map((node) => node.count ?? 1),
  );
}

function judgeInstanceCount(
  { graph }: JudgeContext,
  nodeIds: string[],
  alternatives: Alternatives,
): Finding {
  const nodes = selectNodes(graph, nodeIds);
  const count = countInstances(graph, nodeIds);
  const getCost = (design: Design): number => countInstances(design, nodeIds);
  const cheaperDesign = findCheaperDesign(alternatives, getCost, count);
  if (!cheaperDesign) return createFinding(true, nodes, [{ kind: 'fewest-instances' }]);
  const lowestCount = getCost(cheaperDesign);
  return createFinding(false, nodes, [{ kind: 'fewer-instances', count, lowestCount }]);
}

export function judgeCost(
  context: JudgeContext,
  need: CostNeed,
  alternatives: Alternatives,
): Finding {
  return need.by === 'price'
    ? judgePrice(context, need, alternatives)
    : judgeInstanceCount(context, need.nodeIds, alternatives);
}
