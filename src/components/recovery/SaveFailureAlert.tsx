import X from 'lucide-react-native/icons/x';
import { type ReactElement, useEffect } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useLocale } from '../../hooks/locale/useLocale';
import { useProgressStore, useStoreState } from '../../hooks/progress/useProgress';
import { colors } from '../../styles/colors';
import { spacing } from '../../styles/metrics';
import { surfaces } from '../../styles/surfaces';
import { AppText } from '../ui/AppText';
import { IconButton } from '../ui/IconButton';
import { pageStyles } from '../ui/Page';

/** Overlays the current screen after a failed write, so that the learner's input stays on it. */
export function SaveFailureAlert(): ReactElement | null {
  const { common, recovery } = useLocale().texts;
  const { clearWriteFailure } = useProgressStore();
  const hasFailed = useStoreState((state) => state.writeFailure !== undefined);
  const { top } = useSafeAreaInsets();

  // Not `announceMessage`: a browser announces the alert role by itself, and would say it twice.
  useEffect(() => {
    if (hasFailed) AccessibilityInfo.announceForAccessibility(recovery.saveFailureTitle);
  }, [hasFailed, recovery]);

  if (!hasFailed) return null;
  return (
    <View style={[pageStyles.column, styles.overlay, { top }]}>
      <View role="alert" testID="save-failure" style={[surfaces.bar, styles.alert]}>
        <View style={styles.texts}>
          <AppText variant="heading" color={colors.incorrect}>
            {recovery.saveFailureTitle}
          </AppText>
          <AppText>{recovery.saveFailureMessage}</AppText>
        </View>
        <IconButton icon={X} label={common.close} onPress={clearWriteFailure} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  overlay: { padding: spacing.lg, position: 'absolute' },
  alert: {
    alignItems: 'flex-start',
    backgroundColor: colors.incorrectTint,
    borderColor: colors.incorrect,
    flexDirection: 'row',
    padding: spacing.xs,
  },
  texts: { flex: 1, gap: spacing.xxs, padding: spacing.md },
});
