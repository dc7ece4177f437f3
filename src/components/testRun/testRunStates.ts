import { filterByStatus } from '../../domain/checker/findings';
import { getBoxOutageId } from '../../domain/testRun/controls';
import { computeLoadRatio } from '../../domain/testRun/linkTraffic';
import type { Locale } from '../../hooks/locale/useLocale';
import type { TestRun } from '../../hooks/testRun/useTestRun';
import { formatNodeLoad } from '../../locales/formatNodeLoad';
import type { DiagramNode } from '../../types/diagram';
import type { TrafficNeed } from '../../types/need';
import type { NodeLoad } from '../../types/verdict';
import type { Gauge, ItemStates, ItemStatus } from '../diagram/itemState';

type FlowLoad = NodeLoad & Pick<TrafficNeed, 'unit'>;

/** Returns the node's load in the selected flow, or else in the first other flow that reaches it. */
function findNodeLoad(nodeId: string, { flow, simulation }: TestRun): FlowLoad | undefined {
  if (!flow) return undefined;
  return [flow, ...simulation.flows]
    .flatMap(({ nodeLoads, need }) => nodeLoads.map((load) => ({ ...load, unit: need.unit })))
    .find((load) => load.nodeId === nodeId);
}

function getNodeStatus({ id, actor }: DiagramNode, testRun: TestRun): ItemStatus | undefined {
  const { simulation, verdicts, flow } = testRun;
  const load = findNodeLoad(id, testRun);
  if (simulation.downNodeIds.includes(id)) return 'down';
  if (id === flow?.bottleneckNodeId || (load && computeLoadRatio(load) > 1)) return 'overloaded';
  if ([...simulation.standbyIdsByPrimaryId.values()].includes(id)) return 'promoted';
  if (!actor && filterByStatus(verdicts, 'missed').some(({ nodeIds }) => nodeIds.includes(id))) {
    return 'unmet';
  }
  return undefined;
}

function getNodeGauge(
  nodeId: string,
  testRun: TestRun,
  { texts, language }: Locale,
): Gauge | undefined {
  const { simulation, gaugeNodeIds } = testRun;
  if (!gaugeNodeIds.includes(nodeId)) return undefined;
  if (simulation.downNodeIds.includes(nodeId)) return { text: texts.diagram.statuses.down };
  const load = findNodeLoad(nodeId, testRun);
  if (!load) return { text: texts.testRun.noTraffic };
  return {
    text: formatNodeLoad(load, load.unit, texts.testRun, language),
    loadRatio: computeLoadRatio(load),
    hasBacklog: load.heldRate > 0 && load.unit !== 'connections',
  };
}

export function getTestRunStates(testRun: TestRun, locale: Locale): ItemStates {
  const { routedDiagram, layout, outageId } = testRun;
  const states: ItemStates = {};
  for (const node of routedDiagram.nodes) {
    states[node.id] = {
      status: getNodeStatus(node, testRun),
      gauge: getNodeGauge(node.id, testRun, locale),
    };
  }
  for (const box of layout.boxes) {
    if (outageId !== undefined && getBoxOutageId(box.location) === outageId) {
      states[box.id] = { status: 'down' };
    }
  }
  return states;
}
