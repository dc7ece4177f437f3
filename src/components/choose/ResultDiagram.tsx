import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { listDiagrams, listItemNodeIds } from '../../domain/design';
import { listDifferingIds } from '../../domain/diagram/thumbnail';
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
  const shownOption = isCorrectShown ? correctOption : ownOption;
  const isCorrect = ownOption.id === correctOption.id;
  // A large diagram would be unreadable above the sheet, so the view is on what sets it apart.
  const alternatives = isCorrect
    ? listDiagrams(question)
    : [ownOption.diagram, correctOption.diagram];
  const differingNodeIds = listDifferingIds(shownOption.diagram, alternatives).flatMap((id) =>
    listItemNodeIds(shownOption.diagram, id),
  );

  function showCorrectOption(): void {
    onSelectVerdict(null);
    setIsCorrectRequested(true);
  }

  return (
    <>
      {!isCorrect && (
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
        key={shownOption.id}
        question={question}
        option={shownOption}
        revealedIds={differingNodeIds}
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
