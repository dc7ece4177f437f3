import Trophy from 'lucide-react-native/icons/trophy';
import { type ReactElement, useEffect, useState } from 'react';
import { Animated, Platform, StyleSheet, View } from 'react-native';
import Svg, { Circle, Rect } from 'react-native-svg';
import { useIsMotionReduced } from '../../hooks/ui/useIsMotionReduced';
import { colors } from '../../styles/colors';
import { MOTION_DURATION_MS } from '../../styles/metrics';

const WIDTH = 240;
const HEIGHT = 140;
const DISC_RADIUS = 44;
const HALO_RADIUS = 56;
const HALO_OPACITY = 0.14;

const CONFETTI = [
  { x: -104, y: -34, size: 12, angle: 20, color: colors.correctBorder },
  { x: -70, y: -62, size: 9, angle: 50, color: colors.white },
  { x: -80, y: 2, size: 7, angle: 10, color: colors.border },
  { x: -100, y: 36, size: 10, angle: 65, color: colors.link },
  { x: -62, y: 48, size: 8, angle: 30, color: colors.correctBorder },
  { x: 62, y: -60, size: 8, angle: 15, color: colors.correctBorder },
  { x: 100, y: -46, size: 12, angle: 55, color: colors.link },
  { x: 76, y: -10, size: 7, angle: 35, color: colors.white },
  { x: 102, y: 16, size: 11, angle: 20, color: colors.correctBorder },
  { x: 70, y: 44, size: 9, angle: 60, color: colors.border },
];

export function TrophyIllustration(): ReactElement {
  const isMotionReduced = useIsMotionReduced();
  const [scale] = useState(() => new Animated.Value(isMotionReduced ? 1 : 0));

  useEffect(() => {
    Animated.timing(scale, {
      toValue: 1,
      duration: MOTION_DURATION_MS,
      useNativeDriver: Platform.OS !== 'web',
    }).start();
  }, [scale]);

  return (
    <Animated.View aria-hidden style={{ transform: [{ scale }] }}>
      <Svg width="100%" height={HEIGHT} viewBox={`${-WIDTH / 2} ${-HEIGHT / 2} ${WIDTH} ${HEIGHT}`}>
        <Circle r={HALO_RADIUS} fill={colors.white} fillOpacity={HALO_OPACITY} />
        <Circle r={DISC_RADIUS} fill={colors.white} />
        {CONFETTI.map(({ x, y, size, angle, color }) => (
          <Rect
            key={`${x},${y}`}
            width={size}
            height={size}
            rx={size / 4}
            fill={color}
            transform={`translate(${x} ${y}) rotate(${angle})`}
          />
        ))}
      </Svg>
      <View style={[StyleSheet.absoluteFill, styles.trophy]}>
        <Trophy color={colors.primary} size={DISC_RADIUS} />
      </View>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  trophy: { alignItems: 'center', justifyContent: 'center' },
});
