import * as fc from 'fast-check';
import { isOverlapping } from './geometry';
import { computeHitArea } from './hitArea';

const frame = { x: 100, y: 100, width: 132, height: 44 };

const rectArbitrary = fc.record({
  x: fc.nat(200),
  y: fc.nat(200),
  width: fc.integer({ min: 44, max: 132 }),
  height: fc.integer({ min: 44, max: 88 }),
});

function createLayout(frames) {
  return {
    width: 400,
    height: 400,
    targetSize: 80,
    nodes: frames.map((frame) => ({ frame })),
    links: [],
  };
}

it('extends an isolated target to targetSize', () => {
  expect(computeHitArea(frame, createLayout([frame])).height).toBe(80);
});

it('stops halfway to a neighbor', () => {
  const neighbor = { ...frame, y: frame.y - frame.height - 20 };
  expect(computeHitArea(frame, createLayout([frame, neighbor])).y).toBe(frame.y - 10);
});

it('stops at the edge of the layout', () => {
  const topFrame = { ...frame, y: 4 };
  expect(computeHitArea(topFrame, createLayout([topFrame])).y).toBe(0);
});

it('keeps the hit areas of disjoint targets disjoint', () => {
  const property = fc.property(rectArbitrary, rectArbitrary, (...targets) => {
    fc.pre(!isOverlapping(...targets));
    const hitAreas = targets.map((target) => computeHitArea(target, createLayout(targets)));
    expect(isOverlapping(...hitAreas)).toBe(false);
  });
  fc.assert(property, { seed: 1 });
});
