import Circle from 'lucide-react-native/icons/circle';
import CircleDot from 'lucide-react-native/icons/circle-dot';
import Maximize2 from 'lucide-react-native/icons/maximize-2';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { LetteredOption } from '../../domain/question/options';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import { iconStrokeWidths, sizes, spacing } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';
import { questionStyles } from '../../styles/questionStyles';
import { surfaces } from '../../styles/surfaces';
import type { ChooseQuestion } from '../../types/question';
import { DiagramThumbnail } from '../diagram/DiagramThumbnail';
import { IndexBadge } from '../question/IndexBadge';
import { AppText } from '../ui/AppText';
import { Touchable } from '../ui/Touchable';

type OptionCardProps = {
  question: ChooseQuestion;
  option: LetteredOption;
  isSelected: boolean;
  onSelect: () => void;
  onEnlarge: () => void;
};

const LABEL_HEIGHT = sizes.button + spacing.sm;

export function OptionCard({
  question,
  option,
  isSelected,
  onSelect,
  onEnlarge,
}: OptionCardProps): ReactElement {
  const { texts, localize } = useLocale();
  const label = localize(option.label);
  const RadioIcon = isSelected ? CircleDot : Circle;
  return (
    <View style={[surfaces.card, styles.card, isSelected && questionStyles.selected]}>
      <Touchable
        testID={`enlarge-${option.id}`}
        aria-label={texts.question.formatEnlarge(option.letter)}
        style={styles.enlargeTarget}
        onPress={onEnlarge}
      >
        <View style={styles.thumbnail}>
          <DiagramThumbnail question={question} diagram={option.diagram} />
        </View>
        <View style={styles.corners}>
          <IndexBadge label={option.letter} isActive={isSelected} />
          <Maximize2 color={colors.mutedText} size={sizes.smallIcon} />
        </View>
      </Touchable>
      <Touchable
        testID={`option-${option.id}`}
        role="radio"
        aria-checked={isSelected}
        aria-label={texts.result.formatOptionReference(option.letter, label)}
        style={styles.label}
        onPress={onSelect}
      >
        <RadioIcon
          color={isSelected ? colors.primary : colors.link}
          size={sizes.smallIcon}
          strokeWidth={isSelected ? iconStrokeWidths.heavy : iconStrokeWidths.regular}
        />
        <AppText variant="caption" weight="bold" style={questionStyles.fill}>
          {label}
        </AppText>
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1 },
  enlargeTarget: { flexGrow: 1, paddingHorizontal: spacing.sm, paddingTop: spacing.sm },
  thumbnail: { flexGrow: 1, minHeight: questionSizes.minThumbnailHeight, pointerEvents: 'none' },
  corners: {
    alignItems: 'center',
    flexDirection: 'row',
    justifyContent: 'space-between',
    left: spacing.md,
    position: 'absolute',
    right: spacing.md,
    top: spacing.md,
  },
  label: {
    alignItems: 'center',
    flexDirection: 'row',
    gap: spacing.sm,
    minHeight: LABEL_HEIGHT,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.xs,
  },
});
