import { type ReactElement, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { splitIntoRows } from '../../domain/collections';
import type { LetteredOption } from '../../domain/question/options';
import { useLocale } from '../../hooks/locale/useLocale';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { spacing } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';
import { questionStyles } from '../../styles/questionStyles';
import type { ChooseQuestion } from '../../types/question';
import { EnlargedOptionModal } from './EnlargedOptionModal';
import { OptionCard } from './OptionCard';

type OptionGridProps = {
  question: ChooseQuestion;
  options: LetteredOption[];
  selectedOptionId: string | null;
  onSelect: (optionId: string) => void;
};

const CELL_PADDING = spacing.xs;

export function OptionGrid(gridProps: OptionGridProps): ReactElement {
  const { question, options, selectedOptionId, onSelect } = gridProps;
  const { texts } = useLocale();
  const [enlargedOption, setEnlargedOption] = useState<LetteredOption>();
  const columnCount = useQuestionDimensions().isNarrow ? 1 : 2;

  function renderOption(option: LetteredOption): ReactElement {
    return (
      <View key={option.id} style={[styles.cell, { width: `${100 / columnCount}%` }]}>
        <OptionCard
          question={question}
          option={option}
          isSelected={option.id === selectedOptionId}
          onSelect={() => onSelect(option.id)}
          onEnlarge={() => setEnlargedOption(option)}
        />
      </View>
    );
  }

  return (
    <>
      <ScrollView
        role="radiogroup"
        aria-label={texts.question.designs}
        alwaysBounceVertical={false}
        style={[questionStyles.fill, styles.scrollView]}
        contentContainerStyle={styles.grid}
      >
        {splitIntoRows(options, columnCount).map((rowOptions, rowIndex) => (
          <View key={rowIndex} style={styles.row}>
            {rowOptions.map(renderOption)}
          </View>
        ))}
      </ScrollView>
      {enlargedOption && (
        <EnlargedOptionModal
          {...gridProps}
          option={enlargedOption}
          onStep={setEnlargedOption}
          onClose={() => setEnlargedOption(undefined)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  scrollView: { margin: -CELL_PADDING },
  grid: { flexGrow: 1 },
  row: {
    flexDirection: 'row',
    flexGrow: 1,
    justifyContent: 'center',
    maxHeight: questionSizes.maxOptionRowHeight,
  },
  cell: { padding: CELL_PADDING },
});
