import { type ReactElement, useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { summarizeVerdicts } from '../../domain/checker/verdictSummary';
import { findMaxBy } from '../../domain/collections';
import { computeLoadRatio } from '../../domain/testRun/linkTraffic';
import { computeLoadPercent } from '../../domain/unitConversion';
import { type Locale, useLocale } from '../../hooks/locale/useLocale';
import type { TestRun } from '../../hooks/testRun/useTestRun';
import { formatNumber } from '../../locales/formatNumber';
import { formatNodeName } from '../../locales/reasons/describeFinding';
import { joinSentences } from '../../locales/reasons/sentences';
import { announceMessage } from '../../services/accessibility';
import { catalog } from '../../services/catalog';
import { colors } from '../../styles/colors';
import { spacing } from '../../styles/metrics';
import type { Design, Verdict } from '../../types/verdict';
import { AppText } from '../ui/AppText';

type TestRunSummaryProps = { testRun: TestRun; design: Design };

function describeVerdicts(verdicts: Verdict[], { texts }: Locale): string[] {
  if (verdicts.every(({ isMet }) => isMet)) return [texts.testRun.allMet];
  const { kind, missedCount, uncheckedCount, totalCount } = summarizeVerdicts(verdicts);
  const missed =
    kind === 'requirement'
      ? texts.testRun.formatMissedCount(missedCount, totalCount)
      : texts.testRun.invalidDesign;
  return uncheckedCount === 0
    ? [missed]
    : [missed, texts.testRun.formatUncheckedCount(uncheckedCount)];
}

/** Names the bottleneck node, or, if no verdict is missed, the one nearest to its capacity. */
function describeLoad(
  { flow, verdicts }: TestRun,
  design: Design,
  { texts, language }: Locale,
): string[] {
  if (!flow) return [];
  const formatName = (nodeId: string): string => formatNodeName(nodeId, design, catalog, language);
  if (flow.bottleneckNodeId !== undefined) {
    return [texts.testRun.formatBottleneck(formatName(flow.bottleneckNodeId))];
  }
  if (flow.nodeLoads.length === 0) return [texts.testRun.trafficBlocked];
  const peakLoad = findMaxBy(flow.nodeLoads, computeLoadRatio);
  if (peakLoad?.capacity === undefined || verdicts.some(({ isMet }) => !isMet)) return [];
  const percent = formatNumber(computeLoadPercent(peakLoad.rate, peakLoad.capacity), language);
  return [texts.testRun.formatPeakLoad(formatName(peakLoad.nodeId), percent)];
}

export function TestRunSummary({ testRun, design }: TestRunSummaryProps): ReactElement {
  const locale = useLocale();
  const { verdicts } = testRun;
  const sentences = [
    ...describeVerdicts(verdicts, locale),
    ...describeLoad(testRun, design, locale),
  ];
  const summary = joinSentences(sentences, locale.language);

  useEffect(() => announceMessage(summary), [summary]);

  return (
    <AppText
      testID="test-run-summary"
      variant="meta"
      weight="bold"
      color={verdicts.every(({ isMet }) => isMet) ? colors.correct : colors.incorrect}
      style={styles.summary}
    >
      {summary}
    </AppText>
  );
}

const styles = StyleSheet.create({
  summary: { paddingHorizontal: spacing.xs },
});
