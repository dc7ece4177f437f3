import type { ReactElement } from 'react';
import { useLocale } from '../../hooks/locale/useLocale';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import type { TestRun } from '../../hooks/testRun/useTestRun';
import { formatNumber } from '../../locales/formatNumber';
import type { TrafficFlow } from '../../types/verdict';
import { ChoiceRow } from './ChoiceRow';
import { OutageRow } from './OutageRow';
import { TrafficSlider } from './TrafficSlider';

type ConditionControlsProps = { testRun: TestRun };

/** Shows only the controls that can change something for this question. */
export function ConditionControls({ testRun }: ConditionControlsProps): ReactElement {
  const { language, texts } = useLocale();
  const { isWide } = useQuestionDimensions();
  const { flow, outages } = testRun;
  const { flows } = testRun.simulation;
  const formatFlow = ({ need, rate }: TrafficFlow): string =>
    texts.testRun.formatTraffic[need.unit](formatNumber(rate, language));
  return (
    <>
      {flow && (
        <TrafficSlider
          trafficScale={testRun.trafficScale}
          rateText={formatFlow(flow)}
          onChange={testRun.setTrafficScale}
        />
      )}
      {flow && flows.length > 1 && (
        <ChoiceRow
          title={texts.testRun.shownTraffic}
          choices={flows.map((choice, index) => ({
            value: index,
            label: formatFlow(choice),
            testID: `flow-${index}`,
          }))}
          selectedValue={flows.indexOf(flow)}
          isWrapped={isWide}
          onSelect={testRun.selectFlow}
        />
      )}
      {outages.length > 0 && (
        <OutageRow
          outages={outages}
          outageId={testRun.outageId}
          isWrapped={isWide}
          onSelect={testRun.selectOutage}
        />
      )}
    </>
  );
}
