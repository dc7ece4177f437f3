import { memo, type ReactElement, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import type { StatementLayout, StatementSection } from '../../hooks/question/useStatementLayout';
import { useInitialFocus } from '../../hooks/ui/useInitialFocus';
import { sizes, spacing } from '../../styles/metrics';
import { surfaces } from '../../styles/surfaces';
import { OverflowIndicator } from '../ui/OverflowIndicator';
import { HelpButtons } from './HelpButtons';
import { QuestionStatement } from './QuestionStatement';
import { RequirementPager } from './RequirementPager';
import { SectionToggle } from './SectionToggle';

/**
 * Shows the whole statement if it fits, and otherwise one section at a time. Collapsed, it shows
 * one requirement at a time and leaves its height to the diagram.
 */
export const RequirementsCard = memo(function RequirementsCard(
  layout: StatementLayout,
): ReactElement {
  const { mode, selectMode, isSplit, hasMoreBelow, scrollViewProps } = layout;
  const { texts } = useLocale();
  const { question, isRetry, isDense } = useQuestionContext();
  const { isCompact, isNarrow } = useQuestionDimensions();
  const scrollViewRef = useRef<ScrollView>(null);
  const toggleRef = useInitialFocus(isRetry);

  // With enlarged text, even one requirement can take the diagram's height.
  const isContentVisible = mode !== 'collapsed' || !isNarrow;

  function toggleSection(section: StatementSection): void {
    selectMode(section === mode ? 'collapsed' : section);
    scrollViewRef.current?.scrollTo({ y: 0, animated: false });
  }

  return (
    <View testID="requirements" style={[surfaces.card, styles.card]}>
      <View style={styles.header}>
        <SectionToggle
          ref={toggleRef}
          testID="requirements-toggle"
          label={texts.question.requirements}
          isExpanded={mode === 'requirements'}
          onPress={() => toggleSection('requirements')}
        />
        {isSplit && (
          <SectionToggle
            testID="story-toggle"
            label={texts.question.story}
            isExpanded={mode === 'story'}
            onPress={() => toggleSection('story')}
          />
        )}
        {!isNarrow && <HelpButtons hasLabels={!isCompact && !isSplit} />}
      </View>
      <ScrollView
        ref={scrollViewRef}
        testID="statement"
        tabIndex={0}
        alwaysBounceVertical={false}
        style={[styles.scrollView, !isContentVisible && styles.hidden]}
        contentContainerStyle={[styles.content, mode === 'collapsed' && styles.collapsedContent]}
        {...scrollViewProps}
      >
        {mode === 'collapsed' ? (
          <RequirementPager requirements={question.requirements} />
        ) : (
          <QuestionStatement
            question={question}
            section={isSplit ? mode : undefined}
            isDense={isDense}
          />
        )}
        {isNarrow && <HelpButtons hasLabels />}
      </ScrollView>
      {isContentVisible && hasMoreBelow && <OverflowIndicator />}
    </View>
  );
});

const styles = StyleSheet.create({
  card: { flexShrink: 1, minHeight: sizes.touchTarget, overflow: 'hidden' },
  header: { flexDirection: 'row', flexWrap: 'wrap', paddingLeft: spacing.sm, zIndex: 1 },
  // Overlaps the empty lower edge of the header's touch targets.
  scrollView: { marginTop: -spacing.xs },
  hidden: { display: 'none' },
  content: { paddingBottom: spacing.md, paddingHorizontal: spacing.lg },
  collapsedContent: { paddingBottom: spacing.xs },
});
