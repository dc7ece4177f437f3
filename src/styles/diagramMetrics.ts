import { sizes } from './metrics';
import type { FontWeight } from './typography';

export type DiagramFont = { fontSize: number; lineHeight: number; weight: FontWeight };

export const diagramFonts = {
  name: { fontSize: 13, lineHeight: 16, weight: 'bold' },
  wideCaption: { fontSize: 12, lineHeight: 14, weight: 'regular' },
  caption: { fontSize: 11, lineHeight: 14, weight: 'regular' },
  label: { fontSize: 11, lineHeight: 14, weight: 'bold' },
} as const satisfies Record<string, DiagramFont>;

export const nodeMetrics = {
  wide: {
    tileSize: 28,
    paddingX: 6,
    paddingY: 4,
    gap: 6,
    nameFont: diagramFonts.name,
    captionFont: diagramFonts.wideCaption,
  },
  compact: {
    tileSize: 20,
    paddingX: 4,
    paddingY: 4,
    gap: 1,
    nameFont: diagramFonts.label,
    captionFont: diagramFonts.caption,
  },
  tile: {
    tileSize: 28,
    paddingX: 0,
    paddingY: 0,
    gap: 0,
    nameFont: diagramFonts.label,
    captionFont: diagramFonts.caption,
  },
} as const;

/** A node with less available width than `min` is compact. */
export const wideNodeWidths = { min: 120, preferred: 132, max: 200 } as const;

export const diagramSizes = {
  nodeRadius: 12,
  boxRadius: 12,
  ringOffset: 4,
  badge: 18,
  badgeOverhang: 6,
  badgeIcon: 12,
  tagHeight: 16,
  legendLineHeight: 20,
  legendSampleWidth: 32,
  fitButton: 34,
  gaugeHeight: 16,
  /** From the inner edge of the node's border. */
  gaugeInset: 2,
  /** The height that a gauge adds to its node. */
  gaugeRowHeight: 18,
} as const;

/** A larger legend would reduce the height of the diagram. */
export const MAX_LEGEND_FONT_SCALE = 1.4;

export const DIMMED_OPACITY = 0.45;

export const linkMetrics = {
  strokeWidth: 1.5,
  strongStrokeWidth: 2.5,
  arrowLength: 7,
  arrowHalfWidth: 4,
  /** The gap in a link on each side of a link that it crosses. */
  crossingGap: 3.5,
  markerSize: 18,
} as const;

export const diagramMetrics = {
  /** The inner width of the diagram card on a screen 390 points wide. */
  width: 364,
  marginX: 6,
  marginTop: 8,
  /** Also the distance that a tag reaches below its node. */
  marginBottom: 12,
  columnGap: 10,
  /** The column gap in a diagram with a link between neighbors of one row. */
  linkedColumnGap: 26,
  rowGap: 20,
  boxPadding: 5,
  boxHeader: 18,
  boxGap: 6,
  /** The width reserved for a link that passes a row. */
  laneWidth: 12,
  portSpacing: 18,
  trackSpacing: 8,
  /** The distance from a horizontal link segment to the nodes above and below it. */
  trackClearance: 13,
};

export type DiagramMetrics = typeof diagramMetrics;

/** A slot's hit area takes half of the gap above and below it. */
export const SLOT_TARGET_SIZE = sizes.touchTarget + diagramMetrics.rowGap;

/** In layout points. These scale to a touch target on screens 390, 360 and 320 points wide. */
export const SPOT_TARGET_SIZES = [44, 48, 56];

/** Reserves space for a target of `targetSize` on every link. */
export function getSpotDiagramMetrics(targetSize: number): DiagramMetrics {
  return {
    ...diagramMetrics,
    linkedColumnGap: targetSize,
    rowGap: targetSize,
    trackSpacing: 12,
    trackClearance: targetSize / 2,
  };
}

export const thumbnailMetrics: DiagramMetrics = {
  ...diagramMetrics,
  width: 164,
  marginX: 4,
  marginTop: 1,
  marginBottom: 1,
  boxHeader: 15,
  columnGap: 6,
  linkedColumnGap: 6,
  rowGap: 12,
  boxPadding: 3,
  boxGap: 4,
  laneWidth: 4,
  portSpacing: 10,
  trackSpacing: 5,
  trackClearance: 9,
};

/** Wide enough for the name of a Region or subnet beside the link that enters it. */
export const thumbnailWidths = { namedBoxes: 216, singleColumn: 328 } as const;

/** The counts are dots in each `cycleLength` points of a link: at the stated traffic, and at most. */
export const trafficDots = {
  size: 5,
  /** Keeps a dot visible on a short link while the animation is off. */
  startOffset: 6,
  cycleLength: 96,
  cycleDurationMs: 2400,
  baseCount: 3,
  maxCount: 7,
} as const;
