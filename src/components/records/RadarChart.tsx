import type { ReactElement } from 'react';
import { View } from 'react-native';
import Svg, { Path, Text } from 'react-native-svg';
import { PILLARS } from '../../constants/content';
import { formatPath } from '../../domain/diagram/geometry';
import { useLocale } from '../../hooks/locale/useLocale';
import { radarMetrics } from '../../styles/charts';
import { colors } from '../../styles/colors';
import { sizes } from '../../styles/metrics';
import { fontFamilies, textVariants } from '../../styles/typography';
import type { Point } from '../../types/diagramLayout';
import type { PillarScores } from '../../types/progress';
import type { Pillar } from '../../types/question';

type RadarChartProps = { scores: PillarScores };

const GRID_SCORES = [100, 75, 50, 25];

function getAxisPoint(axisIndex: number, score: number): Point {
  const angle = (2 * Math.PI * axisIndex) / PILLARS.length;
  const distance = (radarMetrics.radius * score) / 100;
  return { x: distance * Math.sin(angle), y: -distance * Math.cos(angle) };
}

function formatPolygon(getScore: (pillar: Pillar) => number): string {
  const vertices = PILLARS.map((pillar, axisIndex) => getAxisPoint(axisIndex, getScore(pillar)));
  return `${formatPath(vertices)}Z`;
}

const GRID_PATH = [
  ...GRID_SCORES.map((score) => formatPolygon(() => score)),
  ...PILLARS.map((_, axisIndex) => formatPath([{ x: 0, y: 0 }, getAxisPoint(axisIndex, 100)])),
].join('');

export function RadarChart({ scores }: RadarChartProps): ReactElement {
  const { texts, language } = useLocale();
  const { width, height, areaOpacity, labelPositions } = radarMetrics;
  return (
    <View accessible role="img" aria-label={texts.records.masteryChart}>
      <Svg width="100%" height={height} viewBox={`${-width / 2} ${-height / 2} ${width} ${height}`}>
        <Path d={GRID_PATH} fill={colors.page} stroke={colors.border} />
        {PILLARS.map((pillar, axisIndex) => (
          <Text
            key={pillar}
            {...labelPositions[axisIndex]}
            fill={colors.mutedText}
            fontFamily={fontFamilies[language].bold}
            fontSize={textVariants.meta.fontSize}
            textAnchor="middle"
          >
            {texts.records.pillars[pillar]}
          </Text>
        ))}
        <Path
          d={formatPolygon((pillar) => scores[pillar] ?? 0)}
          fill={colors.primary}
          fillOpacity={areaOpacity}
          stroke={colors.primary}
          strokeLinejoin="round"
          strokeWidth={sizes.strongBorder}
        />
      </Svg>
    </View>
  );
}
