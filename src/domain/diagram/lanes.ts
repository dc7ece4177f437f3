import type { DiagramMetrics } from '../../styles/diagramMetrics';
import type { Span } from '../../types/diagramLayout';
import { findMaxBy, getById } from '../collections';
import type { SizedBox, SizedNode } from './columns';
import type { GridLink } from './grid';

/** The vertical line on which the link `id` passes the rows between its two nodes. */
export type Lane = { id: string; x: number; topRow: number; bottomRow: number };

type LaneContext = { nodes: SizedNode[]; boxes: SizedBox[]; links: GridLink[] };

type LaneConstraints = Pick<Lane, 'topRow' | 'bottomRow'> & {
  /** The centers of the link's target and source. */
  endXValues: number[];
  obstacles: Span[];
  borderXValues: number[];
  lateralLinks: [fromX: number, toX: number][];
  /** The boxes that hold neither of the link's nodes. */
  foreignBoxes: Span[];
};

const MIN_CLEARANCE = 5;
const PREFERRED_CLEARANCE = 12;

/** In points of link length. `proximity` is per point of missing clearance. */
const COSTS = { collision: 10_000, crossing: 120, foreignBox: 60, bend: 20, proximity: 4 };

function getClearance(x: number, { left, right }: Span): number {
  return Math.max(left - x, x - right, 0);
}

/** Returns what a lane of `link` can intersect, whatever its `x`. */
function getLaneConstraints(
  link: GridLink,
  { nodes, boxes, links }: LaneContext,
  otherLanes: Lane[],
): LaneConstraints {
  const source = getById(nodes, link.from);
  const target = getById(nodes, link.to);
  const topRow = Math.min(source.row, target.row);
  const bottomRow = Math.max(source.row, target.row);
  const isSkipped = ({ row }: SizedNode): boolean => row > topRow && row < bottomRow;
  const passedBoxes = boxes.filter(
    ({ bounds }) => bounds.top < bottomRow && bounds.bottom > topRow,
  );
  const passedLanes = otherLanes.filter(
    (lane) => lane.topRow < bottomRow && lane.bottomRow > topRow,
  );
  return {
    topRow,
    bottomRow,
    endXValues: [target.centerX, source.centerX],
    obstacles: [...nodes.filter(isSkipped), ...passedLanes.map(({ x }) => ({ left: x, right: x }))],
    borderXValues: passedBoxes.flatMap(({ left, right }) => [left, right]),
    lateralLinks: links
      .filter(({ isLateral, from }) => isLateral && isSkipped(getById(nodes, from)))
      .map(({ from, to }) => [getById(nodes, from).centerX, getById(nodes, to).centerX]),
    foreignBoxes: passedBoxes.filter(
      ({ nodeIds }) => !nodeIds.includes(link.from) && !nodeIds.includes(link.to),
    ),
  };
}

/** Runs for every point of the diagram's width, so it allocates nothing. */
function computeLaneCost(x: number, constraints: LaneConstraints): number {
  let cost = 0;
  let clearance = PREFERRED_CLEARANCE;
  for (const endX of constraints.endXValues) {
    if (endX !== x) cost += Math.abs(endX - x) + COSTS.bend;
  }
  for (const obstacle of constraints.obstacles) {
    const obstacleClearance = getClearance(x, obstacle);
    if (obstacleClearance < MIN_CLEARANCE) cost += COSTS.collision;
    clearance = Math.min(clearance, obstacleClearance);
  }
  for (const borderX of constraints.borderXValues) {
    clearance = Math.min(clearance, Math.abs(borderX - x));
  }
  for (const [fromX, toX] of constraints.lateralLinks) {
    if ((fromX - x) * (toX - x) < 0) cost += COSTS.crossing;
  }
  for (const box of constraints.foreignBoxes) {
    if (getClearance(x, box) === 0) cost += COSTS.foreignBox;
  }
  return cost + COSTS.proximity * (PREFERRED_CLEARANCE - clearance);
}

/** Gives each link that skips rows the cheapest vertical line past them. */
export function assignLanes(context: LaneContext, metrics: DiagramMetrics): Lane[] {
  const xValues = Array.from(
    { length: metrics.width - 2 * metrics.marginX + 1 },
    (_, index) => metrics.marginX + index,
  );
  const skippingLinks = context.links
    .filter((link) => link.skippedRowCount > 0)
    .sort((a, b) => a.skippedRowCount - b.skippedRowCount);

  const lanes: Lane[] = [];
  for (const link of skippingLinks) {
    const constraints = getLaneConstraints(link, context, lanes);
    const { topRow, bottomRow, endXValues } = constraints;
    const x = findMaxBy(
      [...endXValues, ...xValues],
      (value) => -computeLaneCost(value, constraints),
    );
    if (x !== undefined) lanes.push({ id: link.id, x, topRow, bottomRow });
  }
  return lanes;
}
