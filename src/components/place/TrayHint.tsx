import type { ReactElement } from 'react';
import { sortBy } from '../../domain/collections';
import { measureText } from '../../domain/diagram/textFit';
import { useLocale } from '../../hooks/locale/useLocale';
import type { PlacementEditor } from '../../hooks/place/usePlacementEditor';
import { colors } from '../../styles/colors';
import { TRAY_MAX_FONT_SCALE } from '../../styles/questionMetrics';
import { textVariants } from '../../styles/typography';
import type { Service } from '../../types/service';
import { AppText } from '../ui/AppText';
import { IndexedStack } from '../ui/IndexedStack';

export type TrayHintProps = { services: Service[]; editor: PlacementEditor };

/** The longest messages set the height, so that a change of message does not move the diagram. */
const SIZING_MESSAGE_COUNT = 2;

/** Shows an instruction, or the summary of the most recent service. */
export function TrayHint({ services, editor }: TrayHintProps): ReactElement {
  const { language, texts, localize } = useLocale();
  const { trayHint, slotSelectedHint } = texts.question;
  const recentService = services.find(({ id }) => id === editor.recentServiceId);
  const serviceHint = recentService ? localize(recentService.summary) : trayHint;
  const longestMessages = sortBy(
    [slotSelectedHint, ...services.map(({ summary }) => localize(summary))],
    (text) => -measureText(text, textVariants.caption, language),
  ).slice(0, SIZING_MESSAGE_COUNT);
  const messages = [
    editor.selectedSlotId === null ? serviceHint : slotSelectedHint,
    trayHint,
    ...longestMessages,
  ];

  return (
    <IndexedStack visibleIndex={0}>
      {messages.map((text, index) => (
        <AppText
          key={index}
          testID={index === 0 ? 'service-hint' : undefined}
          variant="caption"
          color={colors.mutedText}
          maxFontSizeMultiplier={TRAY_MAX_FONT_SCALE}
        >
          {text}
        </AppText>
      ))}
    </IndexedStack>
  );
}
