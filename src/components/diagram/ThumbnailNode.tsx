import type { ReactElement } from 'react';
import { Rect } from 'react-native-svg';
import { inflateRect } from '../../domain/diagram/geometry';
import { measureText } from '../../domain/diagram/textFit';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import { diagramFonts, diagramSizes } from '../../styles/diagramMetrics';
import { sizes, spacing } from '../../styles/metrics';
import type { DiagramNode } from '../../types/diagram';
import type { NodeLayout } from '../../types/diagramLayout';
import { ThumbnailText } from './ThumbnailText';
import { findNodeTile } from './tiles';
import { TileShape } from './TileShape';

type CountBadgeProps = Pick<NodeLayout, 'frame'> & { count: number; color: string };
type ThumbnailNodeProps = Pick<NodeLayout, 'frame'> & {
  node: DiagramNode;
  isDimmed: boolean;
  hasRing: boolean;
};

/** A pill on the lower right corner of `frame`. */
function CountBadge({ frame, count, color }: CountBadgeProps): ReactElement {
  const { language } = useLocale();
  const text = `×${count}`;
  const font = diagramFonts.name;
  const badgeFrame = {
    x: frame.x + frame.width - spacing.md,
    y: frame.y + frame.height - font.lineHeight,
    width: measureText(text, font, language) + spacing.xs + sizes.border,
    height: font.lineHeight,
  };
  return (
    <>
      <Rect {...badgeFrame} rx={font.lineHeight / 2} fill={color} stroke={colors.white} />
      <ThumbnailText text={text} font={font} frame={badgeFrame} color={colors.white} />
    </>
  );
}

export function ThumbnailNode({
  node,
  frame,
  isDimmed,
  hasRing,
}: ThumbnailNodeProps): ReactElement {
  const { count = 1 } = node;
  const tile = findNodeTile(node);
  const { x, y, width } = inflateRect(frame, -diagramSizes.ringOffset);
  return (
    <>
      {tile && <TileShape {...tile} x={x} y={y} size={width} isDimmed={isDimmed} />}
      {hasRing && (
        <Rect
          testID={`difference-${node.id}`}
          {...inflateRect(frame, -sizes.strongBorder / 2)}
          rx={diagramSizes.nodeRadius}
          fill="none"
          stroke={colors.primary}
          strokeWidth={sizes.strongBorder}
        />
      )}
      {count > 1 && (
        <CountBadge frame={frame} count={count} color={hasRing ? colors.text : colors.mutedText} />
      )}
    </>
  );
}
