import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { spacing } from '../../styles/metrics';
import { MAX_HEADER_FONT_SCALE } from '../../styles/typography';
import type { Answer } from '../../types/question';
import { CheckButton } from '../question/CheckButton';
import { AppText } from '../ui/AppText';

type SpotFooterProps = { itemIds: string[]; faultCount: number };

export function SpotFooter({ itemIds, faultCount }: SpotFooterProps): ReactElement {
  const texts = useLocale().texts.question;
  const { isCompact, isNarrow } = useQuestionDimensions();
  const { isDense } = useQuestionContext();
  const answer: Answer = { type: 'spot', itemIds };
  const faultPrompt = texts.formatFaultPrompt(faultCount);
  const prompt = isCompact ? texts.appendPanHint(faultPrompt) : faultPrompt;
  const label = isDense ? texts.check : texts.formatMarkedCount(itemIds.length, faultCount);

  if (isDense && !isNarrow) {
    const hint = <AppText variant="caption">{prompt}</AppText>;
    return <CheckButton answer={answer} label={label} hint={hint} />;
  }
  return (
    <>
      <AppText variant="meta" maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE} style={styles.prompt}>
        {prompt}
      </AppText>
      <CheckButton answer={answer} label={label} />
    </>
  );
}

const styles = StyleSheet.create({
  prompt: { marginBottom: spacing.sm, textAlign: 'center' },
});
