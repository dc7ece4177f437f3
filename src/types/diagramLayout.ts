import type { LinkKind, Region, Zone } from './diagram';
import type { Language } from './text';

export type Point = { x: number; y: number };
export type Size = { width: number; height: number };
export type Rect = Point & Size;
export type Segment = [Point, Point];
export type Span = { left: number; right: number };

/** Maps layout points to view points: scale about the origin, then translate. */
export type Transform = Point & { scale: number };

/** `wide` has the glyph beside the text, `compact` above it, and `tile` has no text. */
export type NodeShape = 'wide' | 'compact' | 'tile';

export type NodeLayout = { id: string; frame: Rect; shape: NodeShape };

/** A link's touch target. `marker` is a point of the link inside `frame`. */
export type LinkTarget = { marker: Point; frame: Rect };

export type LinkLayout = {
  id: string;
  from: string;
  to: string;
  kind: LinkKind;
  /** An orthogonal polyline from the edge of `from` to the edge of `to`. */
  points: Point[];
  /** Set in spot questions, unless none fits. */
  target?: LinkTarget;
};

export type BoxLocation =
  | { level: 'region'; region: Region }
  | { level: 'vpc' }
  | { level: 'zone'; zone: Zone }
  | { level: 'subnet'; subnet: 'public' | 'private' };

export type BoxLabel = { text: string; frame: Rect };

export type BoxLayout = {
  /** The path of the box and its ancestors, such as `/tokyo/vpc/zone-a`. Never a node or link id. */
  id: string;
  location: BoxLocation;
  nodeIds: string[];
  frame: Rect;
  /** `undefined` where no label fits between the links that enter the box. */
  labels: Record<Language, BoxLabel | undefined>;
};

/** All values are points at scale 1. Nodes are in reading order, boxes from outer to inner. */
export type DiagramLayout = Size & {
  nodes: NodeLayout[];
  links: LinkLayout[];
  boxes: BoxLayout[];
  /** The nodes to keep in view where the whole diagram is too high to read. */
  slotIds?: string[];
  /** The minimum width and height of a hit area. Omitted if the diagram has no controls. */
  targetSize?: number;
};
