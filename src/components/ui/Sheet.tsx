import BottomSheet, {
  type BottomSheetBackgroundProps,
  type BottomSheetProps,
} from '@gorhom/bottom-sheet';
import type { ReactElement, Ref } from 'react';
import { type DimensionValue, StyleSheet, View } from 'react-native';
import { Easing, ReduceMotion } from 'react-native-reanimated';
import { useIsMotionReduced } from '../../hooks/ui/useIsMotionReduced';
import { clippedOverflow } from '../../styles/clipping';
import { colors } from '../../styles/colors';
import { MOTION_DURATION_MS, radii, sizes } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';

type SheetProps = Pick<
  BottomSheetProps,
  | 'animatedPosition'
  | 'animateOnMount'
  | 'children'
  | 'handleComponent'
  | 'index'
  | 'onChange'
  | 'snapPoints'
> & {
  ref?: Ref<BottomSheet>;
  /** The height that the sheet takes from the layout, so that it covers none of its siblings. */
  reservedHeight: DimensionValue;
};

const DEFAULT_TIMING = { duration: MOTION_DURATION_MS, easing: Easing.out(Easing.cubic) };
const INSTANT_TIMING = { duration: 0 };

// The library's own background and handle are focusable and have English-only labels.
function SheetBackground({ style }: BottomSheetBackgroundProps): ReactElement {
  return <View style={[style, styles.background]} />;
}

function SheetHandle(): ReactElement {
  return (
    <View testID="sheet-handle" style={styles.handle}>
      <View style={styles.grabber} />
      <View collapsable={false} style={styles.handleTarget} />
    </View>
  );
}

/** A non-modal bottom sheet that only its handle moves. */
export function Sheet({
  reservedHeight,
  animateOnMount = true,
  handleComponent = SheetHandle,
  ...sheetProps
}: SheetProps): ReactElement {
  const isMotionReduced = useIsMotionReduced();
  return (
    <>
      <View style={{ height: reservedHeight }} />
      <View style={styles.container}>
        <BottomSheet
          // Leaves the clipping to the container.
          detached
          // With the default `accessible`, VoiceOver reads the whole content as one element.
          accessible={false}
          accessibilityRole={null}
          accessibilityLabel={null}
          // With ReduceMotion.System, the sheet can stay closed. A zero duration replaces it.
          overrideReduceMotion={ReduceMotion.Never}
          animationConfigs={isMotionReduced ? INSTANT_TIMING : DEFAULT_TIMING}
          animateOnMount={animateOnMount && !isMotionReduced}
          enableContentPanningGesture={false}
          enableDynamicSizing={false}
          backgroundComponent={SheetBackground}
          handleComponent={handleComponent}
          {...sheetProps}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  container: { ...clippedOverflow, inset: 0, pointerEvents: 'box-none', position: 'absolute' },
  background: {
    backgroundColor: colors.white,
    borderColor: colors.border,
    borderTopLeftRadius: radii.card,
    borderTopRightRadius: radii.card,
    borderWidth: sizes.border,
    marginBottom: -questionSizes.maxSheetOverDrag,
    marginHorizontal: -sizes.border,
  },
  handle: {
    alignItems: 'center',
    height: questionSizes.sheetHandleHeight,
    justifyContent: 'center',
  },
  // Extends the middle of the handle over the content, to the height of a touch target.
  handleTarget: {
    height: sizes.touchTarget,
    position: 'absolute',
    top: 0,
    width: 2 * questionSizes.grabberWidth,
  },
  grabber: {
    backgroundColor: colors.border,
    borderRadius: radii.pill,
    height: questionSizes.grabberHeight,
    width: questionSizes.grabberWidth,
  },
});
