import type { ReactElement } from 'react';
import { Text } from 'react-native-svg';
import { useLocale } from '../../hooks/locale/useLocale';
import type { DiagramFont } from '../../styles/diagramMetrics';
import { fontFamilies } from '../../styles/typography';
import type { Rect } from '../../types/diagramLayout';

type ThumbnailTextProps = { text: string; font: DiagramFont; frame: Rect; color: string };

/** The distance from the middle of a line to its baseline, in ems. */
const BASELINE_OFFSET = 0.37;

/** One line of SVG text, centered in `frame`. */
export function ThumbnailText({ text, font, frame, color }: ThumbnailTextProps): ReactElement {
  const { language } = useLocale();
  return (
    <Text
      x={frame.x + frame.width / 2}
      y={frame.y + frame.height / 2 + font.fontSize * BASELINE_OFFSET}
      fill={color}
      fontFamily={fontFamilies[language][font.weight]}
      fontSize={font.fontSize}
      textAnchor="middle"
    >
      {text}
    </Text>
  );
}
