import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { isFreeOfDefects } from '../../domain/checker/verdictSummary';
import type { LetteredOption } from '../../domain/question/options';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import { sizes, spacing } from '../../styles/metrics';
import type { Requirement } from '../../types/question';
import type { Verdict } from '../../types/verdict';
import { IndexBadge } from '../question/IndexBadge';
import { RequirementText } from '../question/RequirementText';
import { StatusMark } from '../result/StatusMark';
import { AppText } from '../ui/AppText';

type OptionComparisonTableProps = {
  requirements: Requirement[];
  /** Each `verdicts` starts with one verdict for each of `requirements`, in order. */
  columns: { option: LetteredOption; verdicts: Verdict[] }[];
  ownOptionId: string;
};

export function OptionComparisonTable({
  requirements,
  columns,
  ownOptionId,
}: OptionComparisonTableProps): ReactElement {
  const { texts, localize } = useLocale();
  const requirementRows = requirements.map((requirement, index) => ({
    text: localize(requirement),
    results: columns.map(({ verdicts }) => verdicts[index]?.isMet),
  }));
  // Without this row, an option that fails only by an impossible link would show no miss.
  const linkRow = {
    text: texts.result.possibleLinks,
    results: columns.map(({ verdicts }) => isFreeOfDefects(verdicts)),
  };
  const rows = linkRow.results.includes(false) ? [...requirementRows, linkRow] : requirementRows;

  return (
    <View role="table" aria-label={texts.result.comparison} testID="comparison-table">
      <View role="row" style={styles.row}>
        <View role="columnheader" style={styles.requirement}>
          <AppText variant="caption" color={colors.mutedText}>
            {texts.result.requirement}
          </AppText>
        </View>
        {columns.map(({ option }) => (
          <View
            key={option.id}
            role="columnheader"
            style={[styles.cell, option.id === ownOptionId && styles.ownCell]}
          >
            <IndexBadge label={option.letter} isActive={option.id === ownOptionId} />
          </View>
        ))}
      </View>
      {rows.map(({ text, results }) => (
        <View key={text} role="row" style={styles.row}>
          <View role="rowheader" style={styles.requirement}>
            <RequirementText variant="meta" text={text} />
          </View>
          {columns.map(({ option }, index) => {
            const status = results[index] ? 'met' : 'missed';
            return (
              <View
                key={option.id}
                role="cell"
                style={[styles.cell, option.id === ownOptionId && styles.ownCell]}
              >
                <StatusMark
                  status={status}
                  label={`${texts.question.formatOptionName(option.letter)}: ${texts.result[status]}`}
                />
              </View>
            );
          })}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { borderBottomWidth: sizes.border, borderColor: colors.border, flexDirection: 'row' },
  requirement: {
    flex: 1,
    justifyContent: 'center',
    paddingRight: spacing.sm,
    paddingVertical: spacing.sm,
  },
  cell: { alignItems: 'center', justifyContent: 'center', width: sizes.chip },
  ownCell: { backgroundColor: colors.tint },
});
