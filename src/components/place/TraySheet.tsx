import { type ReactElement, type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';
import { clippedOverflow } from '../../styles/clipping';
import { questionSizes } from '../../styles/questionMetrics';
import { Sheet } from '../ui/Sheet';

type TraySheetProps = {
  /** Applies until `children` has been measured, so that the diagram rarely resizes. */
  estimatedContentHeight: number;
  /** The height of `children` that the collapsed sheet shows. */
  collapsedContentHeight: number;
  children: ReactNode;
};

const NO_OFFSET = { top: 0, right: 0, bottom: 0, left: 0 };

export function TraySheet({
  estimatedContentHeight,
  collapsedContentHeight,
  children,
}: TraySheetProps): ReactElement {
  const [contentHeight, setContentHeight] = useState(estimatedContentHeight);
  const [isCollapsed, setIsCollapsed] = useState(false);
  const collapsedHeight = questionSizes.sheetHandleHeight + collapsedContentHeight;
  const openHeight = questionSizes.sheetHandleHeight + contentHeight;
  const snapPoints = useMemo(() => [collapsedHeight, openHeight], [collapsedHeight, openHeight]);
  const height = openHeight + questionSizes.maxSheetOverDrag;
  const containerLayout = useSharedValue({ height, offset: NO_OFFSET });

  return (
    <>
      <View style={{ height: isCollapsed ? collapsedHeight : openHeight }} />
      <View testID="service-sheet" style={[styles.container, { height }]}>
        <Sheet
          index={1}
          snapPoints={snapPoints}
          initialContainerLayout={containerLayout}
          onChange={(index) => setIsCollapsed(index === 0)}
        >
          <View
            style={styles.content}
            onLayout={({ nativeEvent: { layout } }) => {
              // A screen that another one covers can report a height of zero.
              if (layout.height > 0) setContentHeight(layout.height);
            }}
          >
            {children}
          </View>
        </Sheet>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  container: {
    ...clippedOverflow,
    bottom: 0,
    pointerEvents: 'box-none',
    position: 'absolute',
    width: '100%',
  },
  // Yoga caps an in-flow scroll view at the sheet's height, which `onLayout` would then report.
  content: { position: 'absolute', width: '100%' },
});
