import Check from 'lucide-react-native/icons/check';
import Minus from 'lucide-react-native/icons/minus';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import { iconStrokeWidths, radii } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';
import type { FindingStatus } from '../../types/verdict';

const MARKS: Record<FindingStatus, { Icon: typeof Check; color: string }> = {
  met: { Icon: Check, color: colors.correct },
  missed: { Icon: X, color: colors.incorrect },
  unchecked: { Icon: Minus, color: colors.mutedText },
};

type StatusMarkProps = {
  status: FindingStatus;
  /** The accessible name. The word for `status` if omitted. */
  label?: string;
};

export function StatusMark({ status, label }: StatusMarkProps): ReactElement {
  const { texts } = useLocale();
  const { Icon, color } = MARKS[status];
  return (
    <View
      accessible
      role="img"
      aria-label={label ?? texts.result[status]}
      style={[styles.mark, { backgroundColor: color }]}
    >
      <Icon
        color={colors.white}
        size={questionSizes.markIcon}
        strokeWidth={iconStrokeWidths.bold}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  mark: {
    alignItems: 'center',
    borderRadius: radii.pill,
    height: questionSizes.mark,
    justifyContent: 'center',
    width: questionSizes.mark,
  },
});
