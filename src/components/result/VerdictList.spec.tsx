import { render, screen } from '@testing-library/react-native';
import { createBufferDesign, createRequirement } from '../../../test/content/builders';
import { VerdictList } from './VerdictList';

function renderVerdicts(missedSource) {
  const verdicts = [
    { source: { kind: 'requirement', index: 0 }, isMet: true, nodeIds: [], reasons: [] },
    {
      source: { kind: 'requirement', index: 1 },
      isMet: false,
      isUnchecked: true,
      nodeIds: ['buffer'],
      reasons: [],
    },
    { source: missedSource, isMet: false, nodeIds: [], reasons: [] },
  ];
  render(
    <VerdictList
      requirements={[createRequirement([]), createRequirement([])]}
      design={createBufferDesign(null)}
      verdicts={verdicts}
    />,
  );
}

it('lists an unchecked verdict between a missed and a met one', () => {
  renderVerdicts({ kind: 'link', linkId: 'app-buffer' });
  const testIds = screen.getAllByTestId(/^verdict-/).map(({ props }) => props.testID);
  expect(testIds).toEqual(['verdict-missed', 'verdict-unchecked', 'verdict-met']);
});

it('marks an unchecked verdict and names the slot to fix', () => {
  renderVerdicts({ kind: 'slot', nodeId: 'buffer' });
  expect(screen.getByLabelText('Not checked')).toBeOnTheScreen();
  expect(screen.getByTestId('verdict-unchecked')).toHaveTextContent(/fix “buffer” first/);
});

it('titles the verdict of a slot with its caption', () => {
  renderVerdicts({ kind: 'slot', nodeId: 'buffer' });
  expect(screen.getByTestId('verdict-missed')).toHaveTextContent('buffer');
});
