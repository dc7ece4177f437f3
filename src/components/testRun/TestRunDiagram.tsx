import { type ReactElement, useMemo } from 'react';
import { getDiagramViewHeight } from '../../domain/diagram/viewHeight';
import { getBoxOutageId, getOutageId } from '../../domain/testRun/controls';
import { computeLinkVolumes } from '../../domain/testRun/linkTraffic';
import { useDiagramViewport } from '../../hooks/diagram/useDiagramViewport';
import { useLocale } from '../../hooks/locale/useLocale';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import type { TestRun } from '../../hooks/testRun/useTestRun';
import { testRunSizes } from '../../styles/questionMetrics';
import { questionStyles } from '../../styles/questionStyles';
import type { Design } from '../../types/verdict';
import { DiagramView } from '../diagram/DiagramView';
import { getFrameStyle } from '../diagram/frameStyle';
import { Touchable } from '../ui/Touchable';
import { getTestRunStates } from './testRunStates';
import { TrafficDots } from './TrafficDots';

export type SlotSelection = { slotId: string; onSelect: (slotId: string) => void };

type TestRunDiagramProps = {
  design: Design;
  testRun: TestRun;
  slotSelection?: SlotSelection;
};

export function TestRunDiagram({
  design,
  testRun,
  slotSelection,
}: TestRunDiagramProps): ReactElement {
  const { routedDiagram, layout, simulation, flow, outages, outageId, selectOutage } = testRun;
  const locale = useLocale();
  const { isWide, isCompact, usableHeight } = useQuestionDimensions();
  const maxHeight =
    usableHeight * testRunSizes.maxDiagramHeightFractions[isCompact ? 'compact' : 'regular'];
  const viewport = useDiagramViewport(layout);
  const outageBoxes = layout.boxes
    .map((box) => ({ ...box, outageId: getBoxOutageId(box.location) }))
    .filter((box) => outages.some((outage) => getOutageId(outage) === box.outageId));

  // Stable props let a traffic change skip the nodes that have no gauge.
  const routedDesign = useMemo(
    () => ({ nodes: design.nodes, links: routedDiagram.links }),
    [design, routedDiagram],
  );

  return (
    <DiagramView
      viewport={viewport}
      design={routedDesign}
      itemStates={getTestRunStates(testRun, locale)}
      onSlotPress={slotSelection?.onSelect}
      ringedIds={slotSelection && [slotSelection.slotId]}
      style={isWide ? questionStyles.fill : { height: getDiagramViewHeight(layout), maxHeight }}
    >
      <TrafficDots
        layout={layout}
        volumesByLinkId={computeLinkVolumes(routedDiagram, simulation, flow)}
        bottleneckNodeId={flow?.bottleneckNodeId}
      />
      {outageBoxes.map((box) => (
        // A touch shortcut. The outage chips serve the keyboard and screen readers.
        <Touchable
          key={box.id}
          aria-hidden
          tabIndex={-1}
          testID={`box-${box.outageId}`}
          style={getFrameStyle(box.frame)}
          onPress={() => selectOutage(box.outageId === outageId ? undefined : box.outageId)}
        />
      ))}
    </DiagramView>
  );
}
