import BottomSheet, {
  type BottomSheetBackgroundProps,
  type BottomSheetProps,
} from '@gorhom/bottom-sheet';
import type { ReactElement, Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import { Easing, ReduceMotion } from 'react-native-reanimated';
import { useIsMotionReduced } from '../../hooks/ui/useIsMotionReduced';
import { useIsPastFirstRender } from '../../hooks/ui/useIsPastFirstRender';
import { colors } from '../../styles/colors';
import { MOTION_DURATION_MS, radii, sizes } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';
import { surfaces } from '../../styles/surfaces';

type SheetProps = Pick<
  BottomSheetProps,
  'animatedPosition' | 'children' | 'index' | 'onChange' | 'snapPoints'
> & {
  ref?: Ref<BottomSheet>;
  /** Lets the sheet open before its parent has been measured. */
  initialContainerLayout?: BottomSheetProps['containerLayoutState'];
};

const DEFAULT_TIMING = { duration: MOTION_DURATION_MS, easing: Easing.out(Easing.cubic) };
const INSTANT_TIMING = { duration: 0 };

// The library's own background and handle are focusable and have English-only labels.
function SheetBackground({ style }: BottomSheetBackgroundProps): ReactElement {
  return <View style={[style, surfaces.sheet, styles.background]} />;
}

function SheetHandle(): ReactElement {
  return (
    <View testID="sheet-handle" style={styles.handle}>
      <View style={styles.grabber} />
      <View collapsable={false} style={styles.handleTarget} />
    </View>
  );
}

/** A non-modal bottom sheet that only its handle moves. It fills its parent, which must clip it. */
export function Sheet({ initialContainerLayout, ...sheetProps }: SheetProps): ReactElement {
  const isMotionReduced = useIsMotionReduced();
  // The first render has no handle to measure and no animation, so that the sheet shows at once.
  const isPastFirstRender = useIsPastFirstRender();
  return (
    <BottomSheet
      // Leaves the clipping to the parent.
      detached
      // With the default `accessible`, VoiceOver reads the whole content as one element.
      accessible={false}
      accessibilityRole={null}
      accessibilityLabel={null}
      // With ReduceMotion.System, the sheet can stay closed. A zero duration replaces it.
      overrideReduceMotion={ReduceMotion.Never}
      animationConfigs={isPastFirstRender && !isMotionReduced ? DEFAULT_TIMING : INSTANT_TIMING}
      animateOnMount={false}
      enableContentPanningGesture={false}
      enableDynamicSizing={false}
      backgroundComponent={SheetBackground}
      handleComponent={isPastFirstRender ? SheetHandle : null}
      // The library reads this value when the handle changes, which Reanimated warns about.
      containerLayoutState={isPastFirstRender ? undefined : initialContainerLayout}
      style={!isPastFirstRender && styles.handleSpace}
      {...sheetProps}
    />
  );
}

const styles = StyleSheet.create({
  handleSpace: { paddingTop: questionSizes.sheetHandleHeight },
  background: { marginBottom: -questionSizes.maxSheetOverDrag },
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
