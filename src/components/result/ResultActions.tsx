import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { useOutcome } from '../../hooks/question/useOutcome';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { useDoubleTapGuard } from '../../hooks/ui/useDoubleTapGuard';
import { spacing } from '../../styles/metrics';
import { BookmarkButton } from '../question/BookmarkButton';
import { Button } from '../ui/Button';
import { DictionaryButton } from './DictionaryButton';

export function ResultActions(): ReactElement {
  const { texts } = useLocale();
  const outcome = useOutcome();
  const { retryQuestion, goToNext } = useQuestionContext();
  // These buttons replace Check, where the second tap of a double tap would dismiss the result.
  const isGuarding = useDoubleTapGuard();
  const retryProps = { testID: 'retry', label: texts.result.retry, onPress: retryQuestion };
  const nextProps = { testID: 'next', label: texts.result.next, onPress: goToNext };
  const [secondaryProps, primaryProps] =
    outcome === 'correct' ? [retryProps, nextProps] : [nextProps, retryProps];

  return (
    <View style={[styles.row, isGuarding && styles.guarded]}>
      <DictionaryButton />
      <BookmarkButton testID="result-bookmark" variant="secondary" />
      <Button variant="secondary" style={styles.button} {...secondaryProps} />
      <Button style={styles.button} {...primaryProps} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  guarded: { pointerEvents: 'box-only' },
  button: { flexGrow: 1 },
});
