export const questionSizes = {
  mark: 20,
  markIcon: 13,
  sidePanelWidth: 392,
  maxContentWidth: 1120,
  /** A window below this height gets the dense layout. */
  compactWindowHeight: 700,
  /** A rebuild opens collapsed unless its requirement list can be this much higher than the pager. */
  minListExpansion: 80,
  singleRowTrayWindowHeight: 500,
  doubleRowTrayWindowHeight: 680,
  singleRowScrollingTrayWindowHeight: 620,
  narrowWindowWidth: 280,
  requirementGap: 6,
  /** The window width that a line of the statement loses to margins, its badge and wrapping. */
  statementLineInsets: { meta: 64, body: 92 },
  sheetHandleHeight: 18,
  maxSheetOverDrag: 80,
  resultSheetEnterOffset: 240,
  grabberWidth: 40,
  grabberHeight: 4,
  trayGap: 6,
  trayTile: 24,
  stackedTrayTile: 18,
  minInlineChipWidth: 116,
  minStackedChipWidth: 79,
  draggedTile: 56,
  draggedServiceWidth: 200,
  minOptionGridHeight: 300,
  maxOptionRowHeight: 380,
  minThumbnailHeight: 104,
  chartHeight: 52,
} as const;

/** A 390 × 844 phone without its status bar (47 points) and home indicator (34 points). */
export const REFERENCE_SAFE_AREA = { width: 390, height: 763 } as const;

/** The height of a dense screen without its canvas: header, collapsed statement, tray and footer. */
export const RESERVED_HEIGHTS = { place: 370, rebuild: 395, choose: 370, spot: 370 } as const;

/** The height of a regular screen without its canvas, story and requirements. */
export const REGULAR_LAYOUT_HEIGHTS = { place: 370, choose: 212, spot: 238 } as const;

/** The statement scrolls rather than leave the canvas less of the window height. */
export const MIN_CANVAS_FRACTION = 0.25;

/** The diagram is cropped rather than take more of the window height for its slots. */
export const MAX_SLOT_CANVAS_FRACTION = 0.4;

export const stackedChipFont = { fontSize: 11, letterSpacing: -0.3, lineHeight: 13 } as const;

/** Limits text scaling in the tray, which has to share the window with the diagram. */
export const TRAY_MAX_FONT_SCALE = 1.4;

export const RESULT_SHEET_COLLAPSED_HEIGHT = '66%';

export const testRunSizes = {
  /** On a phone, the controls and verdicts keep the rest of the window. */
  maxDiagramHeightFractions: { regular: 0.45, compact: 0.38 },
  maxControlsHeight: '56%',
  maxInlineTitleFontScale: 1.2,
} as const;
