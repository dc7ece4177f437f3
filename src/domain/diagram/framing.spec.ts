import * as fc from 'fast-check';
import {
  createGridDiagram,
  createLayout,
  twoZoneDiagram,
} from '../../../test/content/diagramBuilders';
import { getById } from '../collections';
import { frameControls, frameNodes, frameOverview, panIntoView, transformRect } from './framing';

const layout = createLayout(twoZoneDiagram);

function expectInView({ x, y, width, height }, view) {
  expect(Math.min(x, y, view.width - x - width, view.height - y - height)).toBeGreaterThanOrEqual(
    0,
  );
}

it('shows the whole diagram at scale 1 in a view of its size', () => {
  expect(frameNodes(layout, ['queue'], layout)).toEqual({ x: 0, y: 0, scale: 1 });
});

it('crops rather than shrinks while the given nodes fit', () => {
  expect(frameNodes(layout, ['queue'], { width: layout.width, height: 200 }).scale).toBe(1);
});

it('has all the given nodes in view, whatever its size', () => {
  const viewArbitrary = fc.record({
    width: fc.integer({ min: 200, max: 900 }),
    height: fc.integer({ min: 60, max: 900 }),
  });
  const property = fc.property(viewArbitrary, fc.subarray(layout.nodes), (view, nodes) => {
    const transform = frameNodes(
      layout,
      nodes.map(({ id }) => id),
      view,
    );
    nodes.forEach(({ frame }) => expectInView(transformRect(frame, transform), view));
  });
  fc.assert(property, { seed: 1 });
});

it('enlarges a narrow diagram in a larger view', () => {
  const narrowLayout = createLayout(createGridDiagram({ a: [0, 0], b: [0, 1] }, ['a > b']));
  expect(frameOverview(narrowLayout, [], { width: narrowLayout.width, height: 400 }).scale).toBe(
    1.3,
  );
});

it('does not enlarge a diagram beyond the width of the view', () => {
  const view = { width: layout.width, height: 900 };
  const transform = frameOverview(layout, [], view);
  layout.boxes.forEach(({ frame }) => expectInView(transformRect(frame, transform), view));
});

it('keeps a target at 44 points in a view that is too short for all of them', () => {
  const { scale } = frameControls({ ...layout, targetSize: 55 }, { width: 294, height: 100 });
  expect(scale * 55).toBeGreaterThanOrEqual(44);
});

it('shrinks a diagram with no controls to the height of the view', () => {
  const { scale } = frameControls(layout, { width: 294, height: 100 });
  expect(scale * layout.height).toBeCloseTo(100);
});

it('pans a hidden node into view', () => {
  const { frame } = getById(layout.nodes, 'worker');
  expectInView(
    transformRect(frame, panIntoView({ x: 0, y: 0, scale: 2 }, frame, layout, layout)),
    layout,
  );
});

it('does not pan for a node that is in view', () => {
  const { frame } = getById(layout.nodes, 'worker');
  expect(panIntoView({ x: 0, y: 0, scale: 1 }, frame, layout, layout)).toBeUndefined();
});
