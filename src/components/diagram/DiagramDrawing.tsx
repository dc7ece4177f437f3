import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg from 'react-native-svg';
import { listBoxLabels } from '../../domain/diagram/layoutFrames';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import { diagramFonts } from '../../styles/diagramMetrics';
import { DiagramShapes, type DiagramShapesProps } from './DiagramShapes';
import { DiagramText } from './DiagramText';
import { getFrameStyle } from './frameStyle';

/** Most renders of a diagram change only its nodes. */
function isSameDrawing(previous: DiagramShapesProps, next: DiagramShapesProps): boolean {
  const { boxes, links } = next.layout;
  return (
    previous.layout === next.layout &&
    links.every((link) => previous.isLinkDimmed(link) === next.isLinkDimmed(link)) &&
    [...boxes, ...links].every(
      ({ id }) => previous.itemStates[id]?.status === next.itemStates[id]?.status,
    )
  );
}

/** The layer below the nodes: boxes, their labels, and links. */
export const DiagramDrawing = memo(function DiagramDrawing(
  shapeProps: DiagramShapesProps,
): ReactElement {
  const { language } = useLocale();
  const { width, height } = shapeProps.layout;
  const labels = listBoxLabels(shapeProps.layout, language);
  return (
    <View aria-hidden style={styles.drawing}>
      <Svg width={width} height={height}>
        <DiagramShapes {...shapeProps} />
      </Svg>
      {labels.map(({ text, frame }, index) => (
        <View key={index} style={getFrameStyle(frame)}>
          <DiagramText
            text={text}
            font={diagramFonts.label}
            width={frame.width}
            color={colors.mutedText}
          />
        </View>
      ))}
    </View>
  );
}, isSameDrawing);

const styles = StyleSheet.create({
  drawing: { pointerEvents: 'none' },
});
