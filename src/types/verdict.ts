import type { Diagram, DiagramNode } from './diagram';
import type { TrafficNeed } from './need';
import type { Outage, Reason } from './reason';
import type { Job } from './service';

/** `job` is set on the nodes that are slots. */
export type DesignNode = DiagramNode & { job?: Job };
export type Design = { nodes: DesignNode[]; links: Diagram['links'] };

/** What a test run changes. */
export type Conditions = { trafficScale?: number; outage?: Outage };

export type Finding = {
  isMet: boolean;
  /** Not met only because the slots in `nodeIds` hold services of another job. It has no reasons. */
  isUnchecked?: true;
  nodeIds: string[];
  reasons: Reason[];
};

export type FindingStatus = 'met' | 'missed' | 'unchecked';

/** A slot or a link gets a verdict only for a miss that no requirement reports. */
export type VerdictSource =
  | { kind: 'requirement'; index: number }
  | { kind: 'slot'; nodeId: string }
  | { kind: 'link'; linkId: string };

export type Verdict = Finding & { source: VerdictSource };

export type NodeLoad = {
  nodeId: string;
  rate: number;
  /** Omitted where neither the question nor a fact gives one. */
  capacity?: number;
  /** The part of `rate` that the node answers as a cache. */
  hitRate: number;
  /** The part of `rate` that the node does not forward, as a buffer or a connection pool. */
  heldRate: number;
  /** For a buffer: the messages that wait at the end of a burst. */
  backlog?: number;
};

export type TrafficFlow = {
  need: TrafficNeed;
  /** The need's rate times the traffic scale. */
  rate: number;
  /** In the order that traffic reaches them. Empty if it reaches no destination. */
  nodeLoads: NodeLoad[];
  linkRates: Record<string, number>;
  /** The overloaded node with the highest ratio of rate to capacity. */
  bottleneckNodeId?: string;
};
