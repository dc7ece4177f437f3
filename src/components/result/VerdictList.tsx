import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { getFindingStatus, sortWorstFirst } from '../../domain/checker/findings';
import { type Locale, useLocale } from '../../hooks/locale/useLocale';
import { describeFinding } from '../../locales/reasons/describeFinding';
import { catalog } from '../../services/catalog';
import { spacing } from '../../styles/metrics';
import type { Requirement } from '../../types/question';
import type { Design, Verdict, VerdictSource } from '../../types/verdict';
import { FindingCard } from './FindingCard';

type VerdictListProps = {
  requirements: Requirement[];
  design: Design;
  verdicts: Verdict[];
  selectedVerdict?: Verdict | null;
  onSelect?: (verdict: Verdict) => void;
};

function formatVerdictTitle(
  source: VerdictSource,
  requirements: Requirement[],
  design: Design,
  { texts, localize }: Locale,
): string {
  if (source.kind === 'link') return texts.result.impossibleLink;
  const title =
    source.kind === 'requirement'
      ? requirements[source.index]
      : design.nodes.find(({ id }) => id === source.nodeId)?.caption;
  if (!title) throw new Error(`Unknown verdict source ${JSON.stringify(source)}`);
  return localize(title);
}

/** Lists `verdicts`: the missed, then the unchecked, then the met. */
export function VerdictList({
  requirements,
  design,
  verdicts,
  selectedVerdict,
  onSelect,
}: VerdictListProps): ReactElement {
  const locale = useLocale();
  return (
    <View style={styles.list}>
      {sortWorstFirst(verdicts).map((verdict) => (
        <FindingCard
          key={JSON.stringify(verdict.source)}
          testID={`verdict-${getFindingStatus(verdict)}`}
          status={getFindingStatus(verdict)}
          title={formatVerdictTitle(verdict.source, requirements, design, locale)}
          description={describeFinding(verdict, design, catalog, locale.language)}
          isSelected={verdict === selectedVerdict}
          onPress={onSelect && (() => onSelect(verdict))}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: spacing.sm },
});
