import { type ReactElement, type ReactNode, useMemo, useState } from 'react';
import { type LayoutChangeEvent, StyleSheet, View } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';
import { clippedOverflow } from '../../styles/clipping';
import { questionSizes } from '../../styles/questionMetrics';
import { Sheet } from '../ui/Sheet';

type TraySheetProps = {
  /** Applies until `children` has been measured, so that the diagram rarely resizes. */
  estimatedContentHeight: number;
  /** The height of `children` that the collapsed sheet shows. */
  collapsedContentHeight: number;
  /** Selecting a slot opens a collapsed sheet. */
  isSlotSelected: boolean;
  children: ReactNode;
};

const NO_OFFSET = { top: 0, right: 0, bottom: 0, left: 0 };

export function TraySheet({
  estimatedContentHeight,
  collapsedContentHeight,
  isSlotSelected,
  children,
}: TraySheetProps): ReactElement {
  const [contentHeight, setContentHeight] = useState(estimatedContentHeight);
  const [isCollapsed, setIsCollapsed] = useState(false);
  const [isCovered, setIsCovered] = useState(false);
  const collapsedHeight = questionSizes.sheetHandleHeight + collapsedContentHeight;
  const openHeight = questionSizes.sheetHandleHeight + contentHeight;
  const snapPoints = useMemo(() => [collapsedHeight, openHeight], [collapsedHeight, openHeight]);
  const height = openHeight + questionSizes.maxSheetOverDrag;
  const containerLayout = useSharedValue({ height, offset: NO_OFFSET });

  // A screen that another one covers can report a height of zero, at which the sheet loses its index.
  function handleContainerLayout({ nativeEvent: { layout } }: LayoutChangeEvent): void {
    if (isCovered) setIsCollapsed(false);
    setIsCovered(layout.height === 0);
  }

  function handleContentLayout({ nativeEvent: { layout } }: LayoutChangeEvent): void {
    if (layout.height > 0) setContentHeight(layout.height);
  }

  return (
    <>
      <View style={{ height: isCollapsed ? collapsedHeight : openHeight }} />
      <View
        testID="service-sheet"
        style={[styles.container, { height }]}
        onLayout={handleContainerLayout}
      >
        {!isCovered && (
          <Sheet
            index={isCollapsed && !isSlotSelected ? 0 : 1}
            snapPoints={snapPoints}
            initialContainerLayout={containerLayout}
            onChange={(index) => setIsCollapsed(index === 0)}
          >
            <View style={styles.content} onLayout={handleContentLayout}>
              {children}
            </View>
          </Sheet>
        )}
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
