import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { getService } from '../../domain/catalogLookup';
import { formatServiceName } from '../../domain/diagram/layoutQuestionDiagram';
import { getCaptionFont, getTextWidth } from '../../domain/diagram/nodeSize';
import { useLocale } from '../../hooks/locale/useLocale';
import { catalog } from '../../services/catalog';
import { colors } from '../../styles/colors';
import { diagramSizes, nodeMetrics } from '../../styles/diagramMetrics';
import { sizes } from '../../styles/metrics';
import type { NodeLayout } from '../../types/diagramLayout';
import type { DesignNode } from '../../types/verdict';
import { DiagramText } from './DiagramText';
import type { Gauge, ItemStatus } from './itemState';
import { LoadGauge } from './LoadGauge';
import { NodeTile } from './NodeTile';
import { StatusBadge } from './StatusBadge';
import { statusStyles } from './statusStyles';

type NodeCardProps = {
  node: DesignNode;
  nodeLayout: NodeLayout;
  status?: ItemStatus;
  /** How far the status badge extends above the node. */
  badgeOverhang: number;
  gauge?: Gauge;
  isDimmed: boolean;
};

function getSurfaceStyle(node: DesignNode, status: ItemStatus | undefined): ViewStyle {
  if (status) {
    const { color, tint, isDashed } = statusStyles[status];
    return {
      backgroundColor: tint,
      borderColor: color,
      borderStyle: isDashed ? 'dashed' : 'solid',
    };
  }
  if (!node.job) return styles.fixedNode;
  return node.serviceId === null ? styles.emptySlot : styles.filledSlot;
}

/** Dimming fades the tile and the outline, and leaves the text readable. */
export function NodeCard({
  node,
  nodeLayout,
  status,
  badgeOverhang,
  gauge,
  isDimmed,
}: NodeCardProps): ReactElement {
  const { localize } = useLocale();
  const { shape, frame } = nodeLayout;
  const { tileSize, nameFont } = nodeMetrics[shape];
  const service = node.serviceId === null ? undefined : getService(catalog, node.serviceId);
  const textProps = { width: getTextWidth(shape, frame.width), isCentered: shape === 'compact' };
  const titleColor = isDimmed ? colors.mutedText : colors.text;
  return (
    <View
      style={[
        styles.card,
        shape === 'wide' ? styles.wideCard : styles.compactCard,
        gauge && styles.gaugeCard,
        getSurfaceStyle(node, status),
        isDimmed && styles.dimmedSurface,
        { width: frame.width, height: frame.height },
      ]}
    >
      <NodeTile node={node} size={tileSize} isDimmed={isDimmed || status === 'down'} />
      <View>
        {service && (
          <DiagramText
            {...textProps}
            text={formatServiceName(service, node.count)}
            font={nameFont}
            color={titleColor}
          />
        )}
        <DiagramText
          {...textProps}
          text={localize(node.caption)}
          font={getCaptionFont(shape, service !== undefined)}
          color={service ? colors.mutedText : titleColor}
        />
      </View>
      {gauge && <LoadGauge nodeLayout={nodeLayout} gauge={gauge} />}
      {status && <StatusBadge status={status} style={[styles.badge, { top: -badgeOverhang }]} />}
    </View>
  );
}

const styles = StyleSheet.create({
  // The content is centered, so a change of the border's width does not move it.
  card: {
    alignItems: 'center',
    borderRadius: diagramSizes.nodeRadius,
    // Android keeps a dashed border unless `borderStyle` is set again.
    borderStyle: 'solid',
    borderWidth: sizes.strongBorder,
    justifyContent: 'center',
  },
  wideCard: { flexDirection: 'row', gap: nodeMetrics.wide.gap },
  compactCard: { gap: nodeMetrics.compact.gap },
  gaugeCard: { paddingBottom: diagramSizes.gaugeRowHeight },
  fixedNode: {
    backgroundColor: colors.white,
    borderColor: colors.border,
    borderWidth: sizes.border,
  },
  emptySlot: { backgroundColor: colors.tint, borderColor: colors.primary, borderStyle: 'dashed' },
  filledSlot: { backgroundColor: colors.white, borderColor: colors.primary },
  dimmedSurface: { backgroundColor: colors.white, borderColor: colors.strongTint },
  badge: { margin: -sizes.strongBorder, right: -diagramSizes.ringOffset },
});
