import {
  createContent,
  createSpotQuestion,
  createText,
  createValidQuestions,
} from '../../../test/content/builders';
import { createGridDiagram } from '../../../test/content/diagramBuilders';
import { editCatalog } from '../../../test/content/testCatalog';
import { checkDiagramLayout } from './diagramLayout';

function listMessages(nodes, links = []) {
  const question = createSpotQuestion({ diagram: createGridDiagram(nodes, links) });
  return checkDiagramLayout(createContent({ questions: [question] }))
    .map(({ message }) => message)
    .join('\n');
}

it('accepts a valid question of each type', () => {
  const questions = createValidQuestions();
  expect(checkDiagramLayout(createContent({ questions }))).toEqual([]);
});

it('reports overlapping nodes', () => {
  expect(listMessages({ a: [0, 0], b: [0.5, 0] })).toContain('Nodes "a" and "b" overlap');
});

it('reports a box that covers a foreign node', () => {
  expect(listMessages({ a: [0, 0, { zone: 'a' }], b: [0, 1], c: [0, 2, { zone: 'a' }] })).toContain(
    'Box "/zone-a" covers node "b"',
  );
});

it('reports crossing boxes', () => {
  const nodes = {
    a: [1, 0, { zone: 'a' }],
    b: [1, 2, { zone: 'a' }],
    c: [0, 1, { zone: 'b' }],
    d: [2, 1, { zone: 'b' }],
  };
  expect(listMessages(nodes)).toContain('Boxes "/zone-a" and "/zone-b" overlap');
});

it('reports a label that links leave no space for', () => {
  const nodes = { a: [0, 0], b: [1, 0], c: [2, 0], d: [1, 1, { subnet: 'private' }] };
  expect(listMessages(nodes, ['a > d', 'b > d', 'c > d'])).toContain('label of box "/private"');
});

it('reports a caption that is too long in one language', () => {
  const caption = createText('Short', '長'.repeat(30));
  expect(listMessages({ a: [0, 0, { caption }], b: [1, 0] })).toContain(
    '(ja) does not fit node "a"',
  );
});

it('reports an incorrect tray service whose name does not fit a slot', () => {
  const catalog = editCatalog((draft) => {
    draft.services.cache.shortName = 'W'.repeat(20);
  });
  expect(checkDiagramLayout(createContent({ catalog }))[0].message).toContain(
    'does not fit node "buffer"',
  );
});

it('reports a link with no space for its own touch target', () => {
  expect(listMessages({ a: [0, 0], b: [1, 0] }, ['a > b > a', 'a > b: pointer'])).toContain(
    'its own touch target',
  );
});

it('reports a diagram that is too high', () => {
  const nodes = Object.fromEntries([...'abcdefg'].map((id, y) => [id, [0.5, y]]));
  expect(listMessages(nodes)).toContain('the limit for a spot question is 393');
});
