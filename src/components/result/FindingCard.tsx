import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { colors } from '../../styles/colors';
import { spacing } from '../../styles/metrics';
import { questionStyles } from '../../styles/questionStyles';
import { surfaces } from '../../styles/surfaces';
import type { FindingStatus } from '../../types/verdict';
import { AppText } from '../ui/AppText';
import { Touchable } from '../ui/Touchable';
import { StatusMark } from './StatusMark';

type FindingCardProps = {
  status: FindingStatus;
  statusLabel?: string;
  title: string;
  description: string;
  testID: string;
  isSelected?: boolean;
  onPress?: () => void;
};

export const FindingCard = memo(function FindingCard({
  status,
  statusLabel,
  title,
  description,
  testID,
  isSelected = false,
  onPress,
}: FindingCardProps): ReactElement {
  const style = [
    surfaces.block,
    styles.card,
    status === 'missed' && styles.missed,
    isSelected && questionStyles.selected,
  ];
  const textColor = status === 'unchecked' ? colors.mutedText : colors.text;
  const content = (
    <>
      <StatusMark status={status} label={statusLabel} />
      <View style={styles.texts}>
        <AppText weight="bold" color={textColor}>
          {title}
        </AppText>
        {description !== '' && <AppText color={textColor}>{description}</AppText>}
      </View>
    </>
  );
  return onPress ? (
    <Touchable testID={testID} style={style} onPress={onPress}>
      {content}
    </Touchable>
  ) : (
    <View accessible testID={testID} style={style}>
      {content}
    </View>
  );
});

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
  },
  missed: { backgroundColor: colors.incorrectTint, borderColor: colors.incorrectBorder },
  texts: { flex: 1 },
});
