import { listArrowheadPoints, listLinkStrokes, splitIntoDashes } from './linkStrokes';

function createLink(...coordinates) {
  return { points: coordinates.map(([x, y]) => ({ x, y })) };
}

const horizontalLink = createLink([0, 10], [40, 10]);

it('cuts a gap where another link crosses', () => {
  const strokes = listLinkStrokes(horizontalLink, [createLink([20, 0], [20, 20])]);
  expect(strokes.flat().map(({ x }) => x)).toEqual([0, 16.5, 23.5, 40]);
});

it('cuts no gap at a junction', () => {
  expect(listLinkStrokes(horizontalLink, [createLink([20, 0], [20, 10], [20, 20])])).toHaveLength(
    1,
  );
});

function listDashXValues(startX, endX) {
  const dashes = splitIntoDashes(createLink([startX, 0], [endX, 0]).points, [4, 2]);
  return dashes.flat().map(({ x }) => Math.round(x));
}

it('anchors dashes to the canvas', () => {
  expect(listDashXValues(5, 17)).toEqual([6, 10, 12, 16]);
});

it('trims a dash to the segment', () => {
  expect(listDashXValues(1, 3)).toEqual([1, 3]);
});

it('points the arrowhead along the last segment', () => {
  const arrowhead = listArrowheadPoints(createLink([0, 50], [10, 50], [10, 0]).points);
  expect(arrowhead.map(({ y }) => Math.round(y))).toEqual([0, 7, 7]);
});
