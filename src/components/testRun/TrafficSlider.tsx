import Slider from '@react-native-community/slider';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import { memo, type ReactElement, startTransition, useEffect, useOptimistic } from 'react';
import { StyleSheet, View } from 'react-native';
import useLatestCallback from 'use-latest-callback';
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
  formatRate: (trafficScale: number) => string;
  onChange: (trafficScale: number) => void;
};

type StepButtonProps = { step: 1 | -1; onStep: (step: number) => void };

const StepButton = memo(function StepButton({ step, onStep }: StepButtonProps): ReactElement {
  const { lessTraffic, moreTraffic } = useLocale().texts.testRun;
  return (
    <IconButton
      testID={step === 1 ? 'traffic-increase' : 'traffic-decrease'}
      icon={step === 1 ? Plus : Minus}
      label={step === 1 ? moreTraffic : lessTraffic}
      onPress={() => onStep(step)}
    />
  );
});

export function TrafficSlider({
  trafficScale,
  formatRate,
  onChange,
}: TrafficSliderProps): ReactElement {
  const { language, texts } = useLocale();
  const [displayedScale, setDisplayedScale] = useOptimistic(trafficScale);
  // Positions count from 1, because the slider treats a value of 0 as unset.
  const position = TRAFFIC_SCALES.indexOf(displayedScale) + 1;
  const valueText = `×${formatNumber(displayedScale, language)} · ${formatRate(displayedScale)}`;
  useEffect(() => announceMessage(valueText), [valueText]);

  // The figure keeps up with a quick drag, while the diagram and the verdicts may skip steps.
  function selectPosition(nextPosition: number): void {
    const nextScale = TRAFFIC_SCALES[nextPosition - 1] ?? displayedScale;
    startTransition(() => {
      setDisplayedScale(nextScale);
      onChange(nextScale);
    });
  }
  const stepPosition = useLatestCallback((step: number) => selectPosition(position + step));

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
        <StepButton step={-1} onStep={stepPosition} />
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
        <StepButton step={1} onStep={stepPosition} />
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
