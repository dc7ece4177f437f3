import Slider from '@react-native-community/slider';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import { type Dispatch, memo, type ReactElement, type SetStateAction, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { TRAFFIC_SCALES } from '../../domain/testRun/controls';
import { useLocale } from '../../hooks/locale/useLocale';
import { formatNumber } from '../../locales/formatNumber';
import { announceMessage } from '../../services/accessibility';
import { colors } from '../../styles/colors';
import { horizontalDrag } from '../../styles/dragging';
import { sizes, spacing } from '../../styles/metrics';
import { AppText } from '../ui/AppText';
import { IconButton } from '../ui/IconButton';

type TrafficSliderProps = {
  trafficScale: number;
  rateText: string;
  onChange: Dispatch<SetStateAction<number>>;
};

type StepButtonProps = Pick<TrafficSliderProps, 'onChange'> & { step: 1 | -1 };

const StepButton = memo(function StepButton({ step, onChange }: StepButtonProps): ReactElement {
  const { lessTraffic, moreTraffic } = useLocale().texts.testRun;
  return (
    <IconButton
      testID={step === 1 ? 'traffic-increase' : 'traffic-decrease'}
      icon={step === 1 ? Plus : Minus}
      label={step === 1 ? moreTraffic : lessTraffic}
      onPress={() =>
        onChange((scale) => TRAFFIC_SCALES[TRAFFIC_SCALES.indexOf(scale) + step] ?? scale)
      }
    />
  );
});

export function TrafficSlider({
  trafficScale,
  rateText,
  onChange,
}: TrafficSliderProps): ReactElement {
  const { language, texts } = useLocale();
  // Positions count from 1, because the slider treats a value of 0 as unset.
  const position = TRAFFIC_SCALES.indexOf(trafficScale) + 1;
  const selectPosition = (nextPosition: number): void =>
    onChange(TRAFFIC_SCALES[nextPosition - 1] ?? trafficScale);
  const valueText = `×${formatNumber(trafficScale, language)} · ${rateText}`;
  useEffect(() => announceMessage(valueText), [valueText]);
  return (
    <View>
      <View style={[styles.row, styles.heading]}>
        <AppText variant="caption" weight="bold" color={colors.mutedText}>
          {texts.testRun.traffic}
        </AppText>
        <AppText testID="traffic-value" weight="bold">
          {valueText}
        </AppText>
      </View>
      <View style={styles.row}>
        <StepButton step={-1} onChange={onChange} />
        <Slider
          testID="traffic-slider"
          accessibilityLabel={texts.testRun.traffic}
          accessibilityValue={{ text: valueText }}
          aria-valuemin={1}
          aria-valuemax={TRAFFIC_SCALES.length}
          aria-valuenow={position}
          aria-valuetext={valueText}
          tapToSeek
          minimumValue={1}
          maximumValue={TRAFFIC_SCALES.length}
          step={1}
          value={position}
          minimumTrackTintColor={colors.primary}
          maximumTrackTintColor={colors.border}
          thumbTintColor={colors.primary}
          style={styles.slider}
          onValueChange={selectPosition}
        />
        <StepButton step={1} onChange={onChange} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'center', columnGap: spacing.xs, flexDirection: 'row' },
  heading: {
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.xs,
  },
  slider: { ...horizontalDrag, flex: 1, height: sizes.touchTarget },
});
