import type { Span } from '../../types/diagramLayout';
import { sortBy, sumValues } from '../collections';
import type { Bus } from './buses';
import type { Port } from './ports';

type SpannedBus = Span & { hops: Bus; ports: Port[] };

/** `track` is the index of the bus's horizontal line, from the top. A straight bus has none. */
export type RoutedBus = SpannedBus & { track?: number };

/** The smallest distance between two buses on one track. */
const MIN_BUS_GAP = 8;

function countCrossings(upper: SpannedBus, lower: SpannedBus): number {
  const countPortsWithin = (ports: Port[], side: Port['side'], span: Span): number =>
    ports.filter((port) => port.side === side && port.x >= span.left && port.x <= span.right)
      .length;
  return (
    countPortsWithin(upper.ports, 'bottom', lower) + countPortsWithin(lower.ports, 'top', upper)
  );
}

export function countTracks(buses: RoutedBus[]): number {
  return Math.max(0, ...buses.map(({ track }) => (track === undefined ? 0 : track + 1)));
}

/** Stacks the buses of one channel on few tracks, in an order that avoids crossings. */
export function assignTracks(buses: Bus[], channelPorts: Port[]): RoutedBus[] {
  const spannedBuses = buses.map((hops): SpannedBus => {
    const ports = channelPorts.filter((port) => port.bus === hops);
    const xValues = ports.map(({ x }) => x);
    return { hops, ports, left: Math.min(...xValues), right: Math.max(...xValues) };
  });
  const computeCostOnTop = (bus: SpannedBus): number =>
    sumValues(spannedBuses.map((other) => countCrossings(bus, other) - countCrossings(other, bus)));

  const routedBuses: RoutedBus[] = [];
  for (const bus of sortBy(spannedBuses, computeCostOnTop)) {
    const busesAbove = routedBuses.filter(
      (other) => other.left < bus.right + MIN_BUS_GAP && bus.left < other.right + MIN_BUS_GAP,
    );
    routedBuses.push(bus.left === bus.right ? bus : { ...bus, track: countTracks(busesAbove) });
  }
  return routedBuses;
}
