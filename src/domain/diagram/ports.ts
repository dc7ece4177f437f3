import { findMaxBy, sortBy, sumValues } from '../collections';
import type { Bus } from './buses';
import type { Terminal } from './hops';

/** A terminal whose `x` is the point where one bus meets it. No two buses share a port. */
export type Port = Terminal & { bus: Bus };

/** Keeps ports off a node's rounded corners. */
const CORNER_INSET = 6;

/** The shifts tried on a port that is in line with another bus, as shares of the port spacing. */
const SHIFT_RATIOS = [0, 1, -1, 0.5, -0.5, 1.5, -1.5, 2, -2];

function computeMean(values: number[]): number {
  return sumValues(values) / values.length;
}

function listTerminals(bus: Bus): Terminal[] {
  const terminals = bus.flatMap(({ from, to }) => [from, to]);
  return [...new Map(terminals.map((terminal) => [terminal.id, terminal])).values()];
}

function listPeerXValues(bus: Bus, terminal: Terminal): number[] {
  return [
    ...bus.filter(({ from }) => from.id === terminal.id).map(({ to }) => to.x),
    ...bus.filter(({ to }) => to.id === terminal.id).map(({ from }) => from.x),
  ];
}

/** Spreads a node's buses along its edge in the order of their peers. A straight one is centered. */
function computePortX(terminal: Terminal, bus: Bus, buses: Bus[], portSpacing: number): number {
  const getMeanPeerX = (other: Bus): number => computeMean(listPeerXValues(other, terminal));
  const nodeBuses = sortBy(
    buses.filter((other) => listPeerXValues(other, terminal).length > 0),
    getMeanPeerX,
  );
  if (!terminal.node || nodeBuses.length === 1) return terminal.x;

  const lastIndex = nodeBuses.length - 1;
  const straightIndexes = nodeBuses.flatMap((other, index) =>
    listPeerXValues(other, terminal).includes(terminal.x) ? [index] : [],
  );
  const centerIndex = straightIndexes.length > 0 ? computeMean(straightIndexes) : lastIndex / 2;
  const maxSpacing =
    (terminal.node.width / 2 - CORNER_INSET) / Math.max(centerIndex, lastIndex - centerIndex);
  return terminal.x + (nodeBuses.indexOf(bus) - centerIndex) * Math.min(portSpacing, maxSpacing);
}

/** Returns the `x` nearest to the port's own at which it is in line with no port of another bus. */
function findClearX(port: Port, ports: Port[], portSpacing: number): number {
  const { node } = port;
  if (!node) return port.x;
  const foreignPorts = ports.filter((other) => other.bus !== port.bus);
  const getClearance = (x: number): number =>
    Math.min(portSpacing / 2, ...foreignPorts.map((other) => Math.abs(other.x - x)));
  const candidates = SHIFT_RATIOS.map((ratio) => port.x + ratio * portSpacing).filter(
    (x) => x >= node.left + CORNER_INSET && x <= node.right - CORNER_INSET,
  );
  return findMaxBy(candidates, getClearance) ?? port.x;
}

/** Returns the ports of all buses of one channel. */
export function assignPorts(buses: Bus[], portSpacing: number): Port[] {
  const ports = buses.flatMap((bus) =>
    listTerminals(bus).map((terminal) => ({
      ...terminal,
      bus,
      x: computePortX(terminal, bus, buses, portSpacing),
    })),
  );
  const isStraight = (port: Port): boolean =>
    ports.some((other) => other !== port && other.bus === port.bus && other.x === port.x);

  // Ports of straight links go last, so that they move only if no other port could.
  for (const port of [
    ...ports.filter((other) => !isStraight(other)),
    ...ports.filter(isStraight),
  ]) {
    port.x = findClearX(port, ports, portSpacing);
  }
  return ports;
}
