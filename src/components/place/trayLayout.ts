import { spacing } from '../../styles/metrics';
import { questionSizes, TRAY_MAX_FONT_SCALE } from '../../styles/questionMetrics';

type TrayConstraints = {
  serviceCount: number;
  trayWidth: number;
  safeHeight: number;
  usableHeight: number;
  fontScale: number;
};

export type TrayLayout = {
  rowCount: number;
  chipWidth: number;
  /** Whether a chip is too narrow for its tile to fit beside its name. */
  isStacked: boolean;
  isScrollable: boolean;
};

const PREFERRED_ROW_COUNT = 2;

/** The visible fraction of the first overflowing column, which shows that the tray scrolls. */
const PARTIAL_COLUMN_FRACTION = 0.4;

function getMaxRowCount(usableHeight: number): number {
  if (usableHeight < questionSizes.singleRowTrayWindowHeight) return 1;
  return usableHeight < questionSizes.doubleRowTrayWindowHeight ? 2 : 3;
}

/** Returns the fewest rows that show every service, or a scrollable layout if there are none. */
export function getTrayLayout({
  serviceCount,
  trayWidth,
  safeHeight,
  usableHeight,
  fontScale,
}: TrayConstraints): TrayLayout {
  const { trayGap, minInlineChipWidth, minStackedChipWidth } = questionSizes;
  const textScale = Math.min(fontScale, TRAY_MAX_FONT_SCALE);
  const minChipWidth = minStackedChipWidth * textScale;
  const maxRowCount = getMaxRowCount(usableHeight);
  const minRowCount = Math.min(PREFERRED_ROW_COUNT, maxRowCount);

  for (let rowCount = minRowCount; rowCount <= maxRowCount; rowCount += 1) {
    const columnCount = Math.ceil(serviceCount / rowCount);
    const chipWidth = (trayWidth - 2 * spacing.lg + trayGap) / columnCount - trayGap;
    const isStacked = chipWidth < minInlineChipWidth * textScale;
    if (chipWidth >= minChipWidth) return { rowCount, chipWidth, isStacked, isScrollable: false };
  }

  const visibleWidth = trayWidth - spacing.lg;
  const fullColumnCount = Math.floor(
    visibleWidth / (minChipWidth + trayGap) - PARTIAL_COLUMN_FRACTION,
  );
  const chipWidth = visibleWidth / (fullColumnCount + PARTIAL_COLUMN_FRACTION) - trayGap;
  // A tray that scrolls anyway leaves its second row to the diagram of a short window.
  const rowCount = safeHeight < questionSizes.singleRowScrollingTrayWindowHeight ? 1 : minRowCount;
  return { rowCount, chipWidth, isStacked: true, isScrollable: true };
}
