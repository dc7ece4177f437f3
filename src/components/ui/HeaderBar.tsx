import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { colors } from '../../styles/colors';
import { sizes, spacing } from '../../styles/metrics';
import { surfaces } from '../../styles/surfaces';
import { MAX_HEADER_FONT_SCALE } from '../../styles/typography';
import { AppText } from './AppText';

type HeaderBarProps = {
  title: string;
  subtitle?: string;
  leading: ReactNode;
  trailing?: ReactNode;
  /** Reduces the bar to the height of its buttons. */
  isDense?: boolean;
};

export function HeaderBar({
  title,
  subtitle,
  leading,
  trailing,
  isDense = false,
}: HeaderBarProps): ReactElement {
  return (
    <View style={[surfaces.bar, styles.bar, isDense && styles.denseBar]}>
      {leading}
      <View style={styles.titles}>
        <AppText
          role="heading"
          variant={isDense ? 'body' : 'heading'}
          weight="bold"
          maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
        >
          {title}
        </AppText>
        {subtitle !== undefined && (
          <AppText
            testID="header-subtitle"
            variant="caption"
            color={colors.mutedText}
            maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
          >
            {subtitle}
          </AppText>
        )}
      </View>
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    alignItems: 'center',
    flexDirection: 'row',
    gap: spacing.lg,
    marginHorizontal: spacing.lg,
    marginTop: spacing.lg,
    minHeight: sizes.headerBar,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.sm,
  },
  denseBar: {
    gap: spacing.sm,
    marginTop: spacing.xs,
    minHeight: sizes.touchTarget,
    paddingHorizontal: spacing.xxs,
    paddingVertical: spacing.xxs,
  },
  titles: { flex: 1 },
});
