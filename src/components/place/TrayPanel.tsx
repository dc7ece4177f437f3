import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { sizes, spacing } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';
import { surfaces } from '../../styles/surfaces';
import { textVariants } from '../../styles/typography';
import { TrayGrid, type TrayProps } from './TrayGrid';
import { TrayHint } from './TrayHint';
import { getTrayLayout } from './trayLayout';
import { TraySheet } from './TraySheet';

const TWO_LINE_HINT_HEIGHT = 2 * textVariants.caption.lineHeight;

export function TrayPanel(trayProps: TrayProps): ReactElement {
  const { services, editor } = trayProps;
  const { width, fontScale } = useWindowDimensions();
  const { isWide, safeHeight, usableHeight } = useQuestionDimensions();
  const { isDense } = useQuestionContext();
  const layout = getTrayLayout({
    serviceCount: services.length,
    trayWidth: isWide ? questionSizes.sidePanelWidth - 2 * sizes.border : width,
    safeHeight,
    usableHeight,
    fontScale,
  });
  const content = (
    <>
      {!isDense && (
        <View style={styles.hint}>
          <TrayHint services={services} editor={editor} />
        </View>
      )}
      <TrayGrid layout={layout} {...trayProps} />
    </>
  );

  if (isWide) return <View style={[surfaces.card, styles.card]}>{content}</View>;
  // A dense sheet is fixed: the touch target of a handle would cover its first row of chips.
  if (isDense) return <View style={[surfaces.sheet, styles.fixedSheet]}>{content}</View>;
  const gridHeight = layout.rowCount * (sizes.touchTarget + questionSizes.trayGap);
  return (
    <TraySheet
      estimatedContentHeight={TWO_LINE_HINT_HEIGHT + gridHeight}
      collapsedContentHeight={TWO_LINE_HINT_HEIGHT}
      isSlotSelected={editor.selectedSlotId !== null}
    >
      {content}
    </TraySheet>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: spacing.lg },
  fixedSheet: { paddingTop: spacing.sm - sizes.border },
  hint: { marginBottom: questionSizes.trayGap, marginHorizontal: spacing.lg },
});
