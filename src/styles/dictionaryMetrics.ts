export const dictionarySizes = {
  listTile: 40,
  detailTile: 52,
  tableTile: 26,
  minColumnWidth: 74,
} as const;

/** Larger text needs the row's full width, or long service names break mid-word. */
export const MAX_FONT_SCALE_WITH_ICONS = 1.5;

/** The width that the search field's full placeholder needs in a window, at font scale 1. */
export const FULL_PLACEHOLDER_WINDOW_WIDTH = 300;
