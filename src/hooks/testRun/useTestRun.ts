import { type Dispatch, type SetStateAction, useMemo, useState } from 'react';
import { createQuestionJudge } from '../../domain/checker/questionJudge';
import { simulateDesign, type Simulation } from '../../domain/checker/simulation';
import { layoutQuestionDiagram } from '../../domain/diagram/layoutQuestionDiagram';
import { getOutageId, listRelevantOutages } from '../../domain/testRun/controls';
import { applyFailover, listGaugeNodeIds } from '../../domain/testRun/linkTraffic';
import { catalog } from '../../services/catalog';
import type { Diagram } from '../../types/diagram';
import type { DiagramLayout } from '../../types/diagramLayout';
import type { ChooseQuestion, PlaceQuestion } from '../../types/question';
import type { Outage } from '../../types/reason';
import type { Design, TrafficFlow, Verdict } from '../../types/verdict';

export type TestRun = {
  simulation: Simulation;
  verdicts: Verdict[];
  /** After a failover, links lead to the standby. */
  routedDiagram: Diagram;
  layout: DiagramLayout;
  /** The nodes that `layout` gives extra height for a load gauge. */
  gaugeNodeIds: string[];
  /** The flow whose figures are drawn. `undefined` if the question has no traffic need. */
  flow: TrafficFlow | undefined;
  selectFlow: (flowIndex: number) => void;
  trafficScale: number;
  setTrafficScale: Dispatch<SetStateAction<number>>;
  outages: Outage[];
  outageId: string | undefined;
  selectOutage: (outageId: string | undefined) => void;
};

/** Judges `design`, which is `diagram` with its slots filled, under conditions that the user sets. */
export function useTestRun(
  question: PlaceQuestion | ChooseQuestion,
  diagram: Diagram,
  design: Design,
): TestRun {
  const { requirements } = question;
  const [trafficScale, setTrafficScale] = useState(1);
  const [selectedOutageId, selectOutage] = useState<string>();
  const [flowIndex, selectFlow] = useState<number>();

  // Memoized apart from the traffic, because a new diagram resets the zoom.
  const { outages, outage, routedDiagram } = useMemo(() => {
    const relevantOutages = listRelevantOutages(design, requirements);
    const activeOutage = relevantOutages.find(
      (candidate) => getOutageId(candidate) === selectedOutageId,
    );
    const { standbyIdsByPrimaryId } = simulateDesign(design, requirements, catalog, {
      outage: activeOutage,
    });
    return {
      outages: relevantOutages,
      outage: activeOutage,
      routedDiagram: applyFailover(diagram, standbyIdsByPrimaryId),
    };
  }, [diagram, design, requirements, selectedOutageId]);

  const { layout, gaugeNodeIds } = useMemo(() => {
    const nodeIds = [diagram, routedDiagram].flatMap((source) =>
      listGaugeNodeIds(source, question.requirements),
    );
    return {
      // With no `slotIds`, the viewport shows as much of the diagram as it can.
      layout: {
        ...layoutQuestionDiagram(question, routedDiagram, catalog, { gaugeNodeIds: nodeIds }),
        slotIds: [],
      },
      gaugeNodeIds: nodeIds,
    };
  }, [question, diagram, routedDiagram]);

  const { simulation, verdicts } = useMemo(() => {
    const conditions = { trafficScale, outage };
    return {
      simulation: simulateDesign(design, question.requirements, catalog, conditions),
      verdicts: createQuestionJudge(question, catalog, conditions)(design),
    };
  }, [question, design, trafficScale, outage]);

  const { flows } = simulation;
  const defaultFlow =
    flows.find(({ bottleneckNodeId }) => bottleneckNodeId !== undefined) ?? flows[0];
  return {
    simulation,
    verdicts,
    routedDiagram,
    layout,
    gaugeNodeIds,
    flow: flowIndex === undefined ? defaultFlow : flows[flowIndex],
    selectFlow,
    trafficScale,
    setTrafficScale,
    outages,
    outageId: outage && getOutageId(outage),
    selectOutage,
  };
}
