import type { ReactElement, ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useDiagramMouseInput } from '../../hooks/diagram/useDiagramMouseInput';
import { useLocale } from '../../hooks/locale/useLocale';
import { surfaces } from '../../styles/surfaces';
import { DeferredContent } from '../ui/DeferredContent';
import { DiagramCanvas } from './DiagramCanvas';
import { DiagramLegend } from './DiagramLegend';
import type { DiagramProps } from './diagramProps';
import { FitButton } from './FitButton';
import { PanIndicator } from './PanIndicator';

type DiagramViewProps = DiagramProps & {
  /** Must give the card a height or a flex factor. */
  style?: StyleProp<ViewStyle>;
  /** Drawn in layout coordinates, above the links and below the nodes. */
  children?: ReactNode;
};

/** A card with a diagram that can be zoomed and panned. */
export function DiagramView({ style, ...canvasProps }: DiagramViewProps): ReactElement {
  const { texts } = useLocale();
  const { viewport } = canvasProps;
  const { gesture, viewRef, handleLayout, layout } = viewport;
  useDiagramMouseInput(viewport);
  return (
    <View role="group" aria-label={texts.diagram.title} style={[surfaces.card, styles.card, style]}>
      <GestureDetector gesture={gesture}>
        <View collapsable={false} style={styles.view}>
          <View
            ref={viewRef}
            collapsable={false}
            testID="diagram"
            style={styles.view}
            onLayout={handleLayout}
          >
            <DiagramCanvas {...canvasProps} />
          </View>
        </View>
      </GestureDetector>
      <DiagramLegend layout={layout} />
      <DeferredContent>
        <PanIndicator viewport={viewport} />
        <FitButton viewport={viewport} />
      </DeferredContent>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { overflow: 'hidden' },
  view: { flex: 1, overflow: 'hidden' },
});
