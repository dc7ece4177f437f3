import {
  createGridDiagram,
  createLayout,
  twoZoneDiagram,
} from '../../../test/content/diagramBuilders';
import { getById } from '../collections';
import { computeBadgeOverhang, computeTagFrame, findFreeCorner } from './freeSpace';
import { createSquare, inflateRect, isCrossingRect, isOverlapping } from './geometry';
import { listLabelFrames } from './layoutFrames';

const identity = { x: 0, y: 0, scale: 1 };

it('moves the fit button away from a node in the top right corner', () => {
  const layout = createLayout(createGridDiagram({ a: [1, 0], b: [0, 1] }, []));
  expect(findFreeCorner(layout, identity, layout)).toMatchObject({ x: 0, y: 0 });
});

it('finds no corner where nodes fill all four', () => {
  const layout = createLayout(
    createGridDiagram({ a: [0, 0], b: [1, 0], c: [0, 1], d: [1, 1] }, []),
  );
  expect(findFreeCorner(layout, identity, layout)).toBeUndefined();
});

it('gives a cropped diagram a corner that covers no slot', () => {
  const layout = createLayout(
    createGridDiagram({ a: [0, 0], b: [1, 0], c: [0, 1], d: [1, 1] }, []),
  );
  const view = { width: layout.width, height: layout.height - 20 };
  expect(findFreeCorner({ ...layout, slotIds: ['b'] }, identity, view)).toMatchObject({
    x: 0,
    y: 0,
  });
});

describe('computeBadgeOverhang', () => {
  const layout = createLayout(twoZoneDiagram);

  it('extends a badge above its node', () => {
    expect(computeBadgeOverhang(getById(layout.nodes, 'queue').frame, layout)).toBe(6);
  });

  it('keeps a badge below a box label', () => {
    const [labelFrame] = listLabelFrames(layout);
    const nodeFrame = { ...labelFrame, y: labelFrame.y + labelFrame.height + 2 };
    expect(computeBadgeOverhang(nodeFrame, layout)).toBe(0);
  });
});

describe('computeTagFrame', () => {
  const layout = createLayout(twoZoneDiagram);
  const { frame } = getById(layout.nodes, 'queue');

  it('puts a short tag beside its node', () => {
    expect(isOverlapping(computeTagFrame(frame, { width: 60, height: 16 }, layout), frame)).toBe(
      false,
    );
  });

  it('keeps a tag clear of the edge of the layout', () => {
    const width = layout.width - frame.x - frame.width - 4;
    const { x } = computeTagFrame(frame, { width, height: 16 }, layout);
    expect(Math.min(x, layout.width - x - width)).toBeGreaterThanOrEqual(8);
  });

  it('keeps a tag off an earlier tag', () => {
    const size = { width: 60, height: 16 };
    const earlierFrame = computeTagFrame(frame, size, layout);
    const tagFrame = computeTagFrame(frame, size, layout, [earlierFrame]);
    expect(isOverlapping(tagFrame, earlierFrame)).toBe(false);
  });

  it('keeps the tag of a horizontal link off the middle of its nodes', () => {
    const rowLayout = createLayout(
      createGridDiagram({ a: [0, 0], b: [1, 0], c: [0, 1] }, ['a > b']),
    );
    const [left, right] = rowLayout.nodes.map((node) => node.frame);
    const marker = { x: (left.x + left.width + right.x) / 2, y: left.y + left.height / 2 };
    const tagFrame = computeTagFrame(
      createSquare(marker, 26),
      { width: 70, height: 16 },
      rowLayout,
    );
    expect([left, right].some((node) => isOverlapping(inflateRect(node, -6), tagFrame))).toBe(
      false,
    );
  });

  it('keeps a long tag off the link below its node', () => {
    const tagFrame = computeTagFrame(frame, { width: 140, height: 16 }, layout);
    expect(isCrossingRect(getById(layout.links, 'queue-worker').points, tagFrame)).toBe(false);
  });
});
