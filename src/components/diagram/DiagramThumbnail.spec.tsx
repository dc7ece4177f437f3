import { screen } from '@testing-library/react-native';
import { createDesign } from '../../../test/content/builders';
import { renderWithProviders } from '../../../test/screens/renderScreen';
import { DiagramThumbnail } from './DiagramThumbnail';

it('rings only the node that differs between the options', async () => {
  const options = ['dynamodb', 'aurora'].map((store) => ({
    diagram: createDesign({ app: 'ec2', store }, ['app > store']),
  }));
  await renderWithProviders(
    <DiagramThumbnail question={{ type: 'choose', options }} diagram={options[0].diagram} />,
  );
  const rings = screen.getAllByTestId(/^difference-/, { includeHiddenElements: true });
  expect(rings.map(({ props }) => props.testID)).toEqual(['difference-store']);
});
