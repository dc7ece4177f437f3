import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { colors } from '../../styles/colors';
import { sizes } from '../../styles/metrics';
import type { DiagramNode } from '../../types/diagram';
import { GlyphTile } from './GlyphTile';
import { findNodeTile } from './tiles';

type NodeTileProps = { node: DiagramNode; size: number; isDimmed: boolean };

export function NodeTile({ node, size, isDimmed }: NodeTileProps): ReactElement {
  const tile = findNodeTile(node);
  if (tile) return <GlyphTile {...tile} size={size} isDimmed={isDimmed} />;
  const margin = (size - sizes.smallIcon) / 2;
  return <Plus color={colors.primary} size={sizes.smallIcon} style={{ margin }} />;
}
