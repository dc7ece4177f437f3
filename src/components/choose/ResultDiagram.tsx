import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { spacing } from '../../styles/metrics';
import { ChoiceChip } from '../ui/ChoiceChip';
import type { ChooseResultProps } from './ChooseResult';
import { OptionDiagram } from './OptionDiagram';

type ResultDiagramProps = Omit<ChooseResultProps, 'options'>;

/** Shows the chosen option. After an incorrect answer it can switch to the correct one. */
export function ResultDiagram({
  question,
  ownOption,
  correctOption,
  selectedVerdict,
  onSelectVerdict,
}: ResultDiagramProps): ReactElement {
  const { texts } = useLocale();
  const [isCorrectRequested, setIsCorrectRequested] = useState(false);
  // A verdict refers to the nodes of the chosen option, so it takes precedence.
  const isCorrectShown = isCorrectRequested && selectedVerdict === null;

  function showCorrectOption(): void {
    onSelectVerdict(null);
    setIsCorrectRequested(true);
  }

  return (
    <>
      {ownOption.id !== correctOption.id && (
        <View role="radiogroup" aria-label={texts.question.designs} style={styles.switcher}>
          <ChoiceChip
            label={`${texts.result.ownOption} ${ownOption.letter}`}
            isSelected={!isCorrectShown}
            onPress={() => setIsCorrectRequested(false)}
          />
          <ChoiceChip
            label={`${texts.result.correctOption} ${correctOption.letter}`}
            isSelected={isCorrectShown}
            onPress={showCorrectOption}
          />
        </View>
      )}
      <OptionDiagram
        key={isCorrectShown ? correctOption.id : ownOption.id}
        question={question}
        option={isCorrectShown ? correctOption : ownOption}
        highlightedIds={selectedVerdict?.nodeIds}
      />
    </>
  );
}

const styles = StyleSheet.create({
  switcher: {
    columnGap: spacing.sm,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'center',
    marginTop: -spacing.xs,
  },
});
