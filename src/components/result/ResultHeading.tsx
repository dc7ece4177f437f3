import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { useOutcome } from '../../hooks/question/useOutcome';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { useInitialFocus } from '../../hooks/ui/useInitialFocus';
import { colors } from '../../styles/colors';
import { spacing } from '../../styles/metrics';
import { AppText } from '../ui/AppText';

type ResultHeadingProps = { summary: string; action?: ReactNode };

export function ResultHeading({ summary, action }: ResultHeadingProps): ReactElement {
  const { texts } = useLocale();
  const outcome = useOutcome();
  const { isNarrow } = useQuestionDimensions();
  const headingRef = useInitialFocus();
  if (outcome === null) throw new Error('ResultHeading requires an attempt with an outcome');

  return (
    <View style={isNarrow ? styles.column : styles.row}>
      <View
        ref={headingRef}
        accessible
        role="heading"
        tabIndex={-1}
        testID={`result-${outcome}`}
        style={styles.heading}
      >
        <AppText variant="title" color={colors[outcome]}>
          {texts.result[outcome]}
        </AppText>
        <AppText isShortText variant="caption" color={colors.mutedText}>
          {summary}
        </AppText>
      </View>
      {action}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    alignItems: 'center',
    flexDirection: 'row',
    gap: spacing.sm,
    justifyContent: 'space-between',
  },
  column: { alignItems: 'flex-start', gap: spacing.xs },
  // The heading takes focus only for screen readers. An `auto` outline would ignore the width.
  heading: { flexShrink: 1, outlineStyle: 'solid', outlineWidth: 0, paddingHorizontal: spacing.xs },
});
