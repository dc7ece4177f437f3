import type BottomSheet from '@gorhom/bottom-sheet';
import { memo, type ReactElement, type ReactNode, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { css, useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import { useIsMotionReduced } from '../../hooks/ui/useIsMotionReduced';
import { useIsPastFirstRender } from '../../hooks/ui/useIsPastFirstRender';
import { clippedOverflow } from '../../styles/clipping';
import { MOTION_DURATION_MS } from '../../styles/metrics';
import { questionSizes, RESULT_SHEET_COLLAPSED_HEIGHT } from '../../styles/questionMetrics';
import { questionStyles } from '../../styles/questionStyles';
import type { Verdict } from '../../types/verdict';
import { Sheet } from '../ui/Sheet';

export type ResultSheetProps = {
  /** The verdict or item id that the diagram highlights. Selecting one lowers the sheet. */
  selection: Verdict | string | null;
  /** The sheet is closed while this is `null`. */
  children: ReactElement | null;
};

const SNAP_POINTS = [RESULT_SHEET_COLLAPSED_HEIGHT, '100%'];

/** Takes its position in the background while hidden, so that a result shows in its first frame. */
export const ResultSheet = memo(function ResultSheet({
  selection,
  children,
}: ResultSheetProps): ReactNode {
  const sheetRef = useRef<BottomSheet>(null);
  const sheetTop = useSharedValue(0);
  // The content is as tall as the highest snap point, so `sheetTop` points of it are off screen.
  const visibleAreaStyle = useAnimatedStyle(() => ({ marginBottom: sheetTop.get() }));
  const isOpen = children !== null;
  const isPastFirstRender = useIsPastFirstRender();
  const isMotionReduced = useIsMotionReduced();

  useEffect(() => {
    if (selection !== null) sheetRef.current?.collapse();
  }, [selection]);

  if (!isOpen && !isPastFirstRender) return null;
  return (
    <>
      {isOpen && <View style={styles.reservedSpace} />}
      <Animated.View
        style={[
          styles.container,
          !isOpen && styles.hidden,
          isOpen && !isMotionReduced && animations.rising,
        ]}
      >
        <Sheet ref={sheetRef} snapPoints={SNAP_POINTS} animatedPosition={sheetTop}>
          <Animated.View style={[questionStyles.fill, visibleAreaStyle]}>{children}</Animated.View>
        </Sheet>
      </Animated.View>
    </>
  );
});

const styles = StyleSheet.create({
  reservedSpace: { height: RESULT_SHEET_COLLAPSED_HEIGHT },
  container: { ...clippedOverflow, inset: 0, pointerEvents: 'box-none', position: 'absolute' },
  hidden: { transform: [{ translateY: '100%' }] },
});

const animations = css.create({
  rising: {
    animationName: css.keyframes({
      from: { transform: [{ translateY: questionSizes.resultSheetEnterOffset }] },
      to: { transform: [{ translateY: 0 }] },
    }),
    animationDuration: MOTION_DURATION_MS,
    animationTimingFunction: 'ease-out',
  },
});
