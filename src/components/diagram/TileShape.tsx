import type { ReactElement } from 'react';
import { Path, Rect } from 'react-native-svg';
import { glyphPaths } from '../../services/catalog';
import { colors } from '../../styles/colors';
import { DIMMED_OPACITY } from '../../styles/diagramMetrics';
import { ICON_VIEW_BOX_SIZE, iconStrokeWidths, tileRatios } from '../../styles/metrics';
import type { Point } from '../../types/diagramLayout';
import type { Tile } from './tiles';

export type TileProps = Tile & { size: number; isDimmed?: boolean };

/** A colored square with a glyph, at `x` and `y` of the enclosing `Svg`. */
export function TileShape({ glyph, color, size, isDimmed, x, y }: TileProps & Point): ReactElement {
  const glyphSize = Math.round(size * tileRatios.glyph);
  const inset = (size - glyphSize) / 2;
  return (
    <>
      <Rect
        x={x}
        y={y}
        width={size}
        height={size}
        rx={size * tileRatios.cornerRadius}
        fill={color}
        fillOpacity={isDimmed ? DIMMED_OPACITY : 1}
      />
      <Path
        d={glyphPaths[glyph]}
        transform={`translate(${x + inset} ${y + inset}) scale(${glyphSize / ICON_VIEW_BOX_SIZE})`}
        fill="none"
        stroke={colors.white}
        strokeWidth={iconStrokeWidths.regular}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </>
  );
}
