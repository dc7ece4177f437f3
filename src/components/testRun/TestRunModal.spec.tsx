import { fireEvent, screen } from '@testing-library/react-native';
import { createPlaceQuestion, createRequirement } from '../../../test/content/builders';
import { createGridDiagram } from '../../../test/content/diagramBuilders';
import { renderWithProviders } from '../../../test/screens/renderScreen';
import { TestRunModal } from './TestRunModal';

const HIDDEN = { includeHiddenElements: true };

const trafficNeed = {
  kind: 'traffic',
  from: 'users',
  to: ['left', 'right'],
  unit: 'requests',
  rate: 1000,
  capacities: [{ nodeIds: ['left', 'right'], rate: 600 }],
};

async function renderTestRun(need = trafficNeed) {
  const question = createPlaceQuestion({
    diagram: createGridDiagram(
      {
        users: [0.5, 0, { serviceId: null, actor: 'users' }],
        entry: [0.5, 1, { serviceId: null }],
        left: [0, 2, { serviceId: 'ec2', zone: 'a' }],
        right: [1, 2, { serviceId: 'ec2', zone: 'b' }],
      },
      ['users > entry > left', 'entry > right'],
    ),
    slots: [{ id: 'entry', job: 'route-traffic', correctServiceIds: ['alb'] }],
    trayServiceIds: ['alb', 'dynamodb'],
    requirements: [createRequirement([need])],
  });
  const answer = { type: 'place', placement: { entry: 'alb' } };
  await renderWithProviders(
    <TestRunModal question={question} answer={answer} onClose={jest.fn()} />,
  );
}

it('shows the load of each server', async () => {
  await renderTestRun();
  expect(screen.getByTestId('gauge-left', HIDDEN)).toHaveTextContent('500/s · 83%');
});

it.each([
  [1, '×0.1 · 100 requests/s'],
  [13, '×10 · 10,000 requests/s'],
])('scales the traffic at slider position %i', async (position, expectedText) => {
  await renderTestRun();
  fireEvent(screen.getByTestId('traffic-slider'), 'valueChange', position);
  expect(screen.getByTestId('traffic-value')).toHaveTextContent(expectedText);
});

it('misses the requirement once the traffic exceeds the capacity', async () => {
  await renderTestRun();
  fireEvent.press(screen.getByTestId('traffic-increase'));
  expect(screen.getByTestId('verdict-missed')).toBeOnTheScreen();
});

it('marks the overloaded server when the other zone is down', async () => {
  await renderTestRun();
  fireEvent.press(screen.getByTestId('outage-zone-a'));
  expect(screen.getByTestId('item-right')).toHaveAccessibleName(/^Overloaded.*167%$/);
});

it('names the most loaded node while every requirement is met', async () => {
  await renderTestRun();
  expect(screen.getByTestId('test-run-summary')).toHaveTextContent(/EC2 \(left\) is at 83% load/);
});

it('counts the missed requirements and names the bottleneck', async () => {
  await renderTestRun();
  fireEvent.press(screen.getByTestId('outage-zone-a'));
  expect(screen.getByTestId('test-run-summary')).toHaveTextContent(
    'Misses 1 of 1 requirements. EC2 (right) gives way first.',
  );
});

it('does not mark a job mismatch as overloaded', async () => {
  await renderTestRun();
  fireEvent.press(screen.getByTestId('swap-dynamodb'));
  expect(screen.getByTestId('slot-entry')).toHaveAccessibleName(/^Misses a requirement/);
});

it('does not count an unchecked requirement as missed', async () => {
  await renderTestRun({
    kind: 'structure',
    rule: 'survives-zone-loss',
    from: 'users',
    to: ['left', 'right'],
  });
  fireEvent.press(screen.getByTestId('swap-dynamodb'));
  expect(screen.getByTestId('test-run-summary')).toHaveTextContent(
    'Part of this design cannot work. 1 requirement is not checked.',
  );
});

it('draws no traffic into a zone that is down', async () => {
  await renderTestRun();
  fireEvent.press(screen.getByTestId('outage-zone-a'));
  expect(screen.getAllByTestId(/^traffic-entry-/, HIDDEN).map(({ props }) => props.testID)).toEqual(
    ['traffic-entry-right'],
  );
});

it('judges a service that is swapped in', async () => {
  await renderTestRun();
  fireEvent.press(screen.getByTestId('swap-dynamodb'));
  expect(screen.getByTestId('verdict-missed')).toHaveTextContent(/DynamoDB/);
});

it('offers no slider and no outage where neither would change a verdict', async () => {
  await renderTestRun({ kind: 'job', job: 'route-traffic', subject: { nodeId: 'entry' } });
  expect(screen.queryAllByTestId(/^(traffic-slider|outage-)/)).toEqual([]);
});
