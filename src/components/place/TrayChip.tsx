import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import { sizes, spacing } from '../../styles/metrics';
import { questionSizes, stackedChipFont, TRAY_MAX_FONT_SCALE } from '../../styles/questionMetrics';
import { questionStyles } from '../../styles/questionStyles';
import { surfaces } from '../../styles/surfaces';
import type { Service } from '../../types/service';
import { ServiceTile } from '../diagram/ServiceTile';
import { AppText } from '../ui/AppText';
import { Touchable } from '../ui/Touchable';

export type TrayChipProps = {
  service: Service;
  isStacked: boolean;
  isSelected: boolean;
  onPress: (serviceId: string) => void;
};

export function TrayChip({ service, isStacked, isSelected, onPress }: TrayChipProps): ReactElement {
  const { localize } = useLocale();
  return (
    <Touchable
      testID={`tray-${service.id}`}
      role="radio"
      aria-checked={isSelected}
      accessibilityHint={localize(service.summary)}
      style={[
        surfaces.block,
        styles.chip,
        isStacked ? styles.stacked : styles.inline,
        isSelected && [questionStyles.selected, styles.selected],
      ]}
      onPress={() => onPress(service.id)}
    >
      <ServiceTile
        service={service}
        size={isStacked ? questionSizes.stackedTrayTile : questionSizes.trayTile}
      />
      <AppText
        variant="caption"
        weight="bold"
        maxFontSizeMultiplier={TRAY_MAX_FONT_SCALE}
        style={isStacked ? styles.stackedName : questionStyles.fill}
      >
        {service.shortName}
      </AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  chip: { alignItems: 'center', flexGrow: 1, minHeight: sizes.touchTarget },
  inline: {
    flexDirection: 'row',
    gap: spacing.xs,
    paddingLeft: questionSizes.trayGap,
    paddingRight: spacing.xs,
    paddingVertical: spacing.xs,
  },
  stacked: {
    justifyContent: 'center',
    paddingHorizontal: sizes.border,
    paddingVertical: spacing.xxs,
  },
  stackedName: { ...stackedChipFont, textAlign: 'center' },
  selected: { backgroundColor: colors.strongTint },
});
