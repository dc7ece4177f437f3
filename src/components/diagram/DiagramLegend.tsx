import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg from 'react-native-svg';
import { listLegendKinds } from '../../domain/diagram/viewHeight';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import {
  diagramFonts,
  diagramSizes,
  linkMetrics,
  MAX_LEGEND_FONT_SCALE,
} from '../../styles/diagramMetrics';
import { spacing } from '../../styles/metrics';
import type { DiagramLayout } from '../../types/diagramLayout';
import { AppText } from '../ui/AppText';
import { LinkGroup } from './LinkGroup';

type DiagramLegendProps = { layout: DiagramLayout };

const { legendSampleWidth, legendLineHeight } = diagramSizes;

const SAMPLE_LINK = {
  id: 'sample',
  from: 'source',
  to: 'target',
  points: [
    { x: linkMetrics.arrowHalfWidth, y: legendLineHeight / 2 },
    { x: legendSampleWidth - linkMetrics.arrowHalfWidth, y: legendLineHeight / 2 },
  ],
};

/** Hidden from screen readers, since each node's label names the kinds of its links. */
export const DiagramLegend = memo(function DiagramLegend({
  layout,
}: DiagramLegendProps): ReactElement {
  const { texts } = useLocale();
  return (
    <View aria-hidden testID="diagram-legend" style={styles.legend}>
      {listLegendKinds(layout).map((kind) => (
        <View key={kind} style={styles.entry}>
          <Svg width={legendSampleWidth} height={legendLineHeight}>
            <LinkGroup kind={kind} links={[{ ...SAMPLE_LINK, kind }]} allLinks={[]} />
          </Svg>
          <AppText
            variant="caption"
            color={colors.mutedText}
            maxFontSizeMultiplier={MAX_LEGEND_FONT_SCALE}
            style={styles.label}
          >
            {texts.diagram.linkKinds[kind]}
          </AppText>
        </View>
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  legend: {
    columnGap: spacing.md,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'center',
  },
  label: { fontSize: diagramFonts.caption.fontSize },
  entry: { alignItems: 'center', flexDirection: 'row', gap: spacing.xs },
});
