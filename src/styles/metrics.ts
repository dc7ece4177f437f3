export const spacing = { xxs: 2, xs: 4, sm: 8, md: 10, lg: 12, xl: 18, xxl: 20 } as const;

export const radii = { tile: 9, block: 14, dialog: 16, bar: 18, card: 22, pill: 999 } as const;

export const sizes = {
  border: 1,
  strongBorder: 2,
  smallIcon: 16,
  icon: 22,
  chip: 32,
  touchTarget: 44,
  button: 48,
  ring: 52,
  ringStroke: 5,
  headerBar: 64,
  dialogWidth: 400,
  readableWidth: 640,
  wideLayoutWidth: 768,
} as const;

export const ICON_VIEW_BOX_SIZE = 24;

/** In the units of an icon's view box. */
export const iconStrokeWidths = { regular: 2, bold: 3, heavy: 4 } as const;

/** Fractions of a glyph tile's size. */
export const tileRatios = { glyph: 0.6, cornerRadius: 0.28 } as const;

export const PRESSED_OPACITY = 0.7;

export const MOTION_DURATION_MS = 220;
