import Lock from 'lucide-react-native/icons/lock';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { getStageStatus } from '../../domain/progress/locks';
import { useLocale } from '../../hooks/locale/useLocale';
import { useProgress } from '../../hooks/progress/useProgress';
import { colors } from '../../styles/colors';
import { radii, sizes, spacing } from '../../styles/metrics';
import type { Stage } from '../../types/course';
import { ClearedRing } from '../home/ClearedRing';
import { AppText } from '../ui/AppText';
import { Card } from '../ui/Card';
import { CollapsibleIntroduction } from './CollapsibleIntroduction';
import { QuestionRow } from './QuestionRow';

type StagePanelProps = { stage: Stage; position: number; previousStage: Stage | undefined };

export const StagePanel = memo(function StagePanel({
  stage,
  position,
  previousStage,
}: StagePanelProps): ReactElement {
  const { texts, localize } = useLocale();
  const { stageKinds, formatStageLabel, formatUnlockHint } = texts.course;
  const isLocked = useProgress((progress) => getStageStatus(progress, stage) === 'locked');
  return (
    <Card testID={`stage-${stage.id}`} style={styles.card}>
      <View style={styles.header}>
        <View accessible role="heading" aria-level={2} style={styles.titles}>
          <AppText variant="label" color={colors.mutedText}>
            {formatStageLabel(position)}
          </AppText>
          <AppText variant="section">{localize(stage.title)}</AppText>
        </View>
        <ClearedRing questionIds={stage.questionIds} testID={`stage-count-${stage.id}`} />
      </View>
      {isLocked && previousStage ? (
        <View style={styles.unlockHint}>
          <Lock color={colors.text} size={sizes.smallIcon} />
          <AppText isShortText style={styles.unlockText}>
            {formatUnlockHint(stageKinds[previousStage.kind])}
          </AppText>
        </View>
      ) : (
        <CollapsibleIntroduction stage={stage} />
      )}
      <View style={styles.questions}>
        {stage.questionIds.map((questionId) => (
          <QuestionRow key={questionId} questionId={questionId} />
        ))}
      </View>
    </Card>
  );
});

const styles = StyleSheet.create({
  card: { gap: spacing.sm, paddingTop: spacing.lg },
  header: { alignItems: 'center', flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  // With large text the ring wraps to its own line.
  titles: { flexBasis: '65%', flexGrow: 1 },
  unlockHint: {
    alignItems: 'center',
    backgroundColor: colors.strongTint,
    borderRadius: radii.block,
    flexDirection: 'row',
    gap: spacing.md,
    padding: spacing.lg,
  },
  unlockText: { flex: 1 },
  questions: { gap: spacing.sm },
});
