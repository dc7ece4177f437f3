import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { diagramFonts, diagramSizes } from '../../styles/diagramMetrics';
import { iconStrokeWidths, radii, sizes, spacing } from '../../styles/metrics';
import type { Rect } from '../../types/diagramLayout';
import { DiagramText } from './DiagramText';
import { getFrameStyle } from './frameStyle';
import type { Tone } from './statusStyles';

export type TagContent = { text: string; tone: Tone; icon?: LucideIcon };
export type ItemTagProps = TagContent & { itemId: string; frame: Rect; textWidth: number };

/** A pill at a node or link. Screen readers get its text from the item's own label. */
export function ItemTag({
  itemId,
  frame,
  text,
  textWidth,
  tone,
  icon: Icon,
}: ItemTagProps): ReactElement {
  return (
    <View
      aria-hidden
      testID={`tag-${itemId}`}
      style={[
        styles.tag,
        getFrameStyle(frame),
        { backgroundColor: tone.tint, borderColor: tone.color },
      ]}
    >
      {Icon && (
        <Icon
          color={tone.color}
          size={diagramSizes.badgeIcon}
          strokeWidth={iconStrokeWidths.bold}
        />
      )}
      <DiagramText
        text={text}
        font={diagramFonts.label}
        width={textWidth}
        color={tone.color}
        isCentered
      />
    </View>
  );
}

const styles = StyleSheet.create({
  tag: {
    alignItems: 'center',
    borderRadius: radii.pill,
    borderWidth: sizes.border,
    flexDirection: 'row',
    gap: spacing.xxs,
    justifyContent: 'center',
    pointerEvents: 'none',
  },
});
