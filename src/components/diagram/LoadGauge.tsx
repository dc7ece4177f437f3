import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { measureText } from '../../domain/diagram/textFit';
import { useLocale } from '../../hooks/locale/useLocale';
import { gaugeColors } from '../../styles/diagramColors';
import { diagramFonts, diagramSizes } from '../../styles/diagramMetrics';
import { radii, spacing } from '../../styles/metrics';
import type { NodeLayout } from '../../types/diagramLayout';
import { DiagramText } from './DiagramText';
import type { Gauge } from './itemState';

type LoadGaugeProps = { nodeLayout: NodeLayout; gauge: Gauge };

const WARNING_LOAD_RATIO = 0.9;

function getSeverity({ loadRatio = 0, hasBacklog }: Gauge): keyof typeof gaugeColors {
  if (loadRatio > 1) return 'overload';
  return hasBacklog || loadRatio >= WARNING_LOAD_RATIO ? 'warning' : 'normal';
}

/** A bar inside the bottom edge of a node. Screen readers get its text from the node's label. */
export function LoadGauge({ nodeLayout: { id, frame }, gauge }: LoadGaugeProps): ReactElement {
  const { language } = useLocale();
  const { text, loadRatio = 0 } = gauge;
  const palette = gaugeColors[getSeverity(gauge)];
  const textWidth = frame.width - 2 * diagramSizes.gaugeInset - spacing.sm;
  // A long figure in a compact node shrinks, since the gauge has only one line.
  const fontRatio = Math.min(1, textWidth / measureText(text, diagramFonts.label, language));
  const font = {
    ...diagramFonts.label,
    fontSize: Math.floor(diagramFonts.label.fontSize * fontRatio),
  };
  return (
    <View
      aria-hidden
      testID={`gauge-${id}`}
      style={[styles.track, { backgroundColor: palette.track }]}
    >
      <View
        style={[
          styles.fill,
          { backgroundColor: palette.fill, width: `${100 * Math.min(loadRatio, 1)}%` },
        ]}
      />
      <DiagramText isCentered text={text} font={font} width={textWidth} color={palette.text} />
    </View>
  );
}

const styles = StyleSheet.create({
  track: {
    alignItems: 'center',
    borderRadius: radii.pill,
    bottom: diagramSizes.gaugeInset,
    height: diagramSizes.gaugeHeight,
    justifyContent: 'center',
    left: diagramSizes.gaugeInset,
    overflow: 'hidden',
    position: 'absolute',
    right: diagramSizes.gaugeInset,
  },
  fill: { bottom: 0, left: 0, position: 'absolute', top: 0 },
});
