import { Fragment, type ReactElement } from 'react';
import { View } from 'react-native';
import { findWhyNotText, listSpotGroups } from '../../domain/answer/explanation';
import { gradeSpotItems } from '../../domain/answer/grading';
import { listItemNodeIds } from '../../domain/design';
import { useLocale } from '../../hooks/locale/useLocale';
import { formatNodeName } from '../../locales/reasons/describeFinding';
import { catalog } from '../../services/catalog';
import type { SpotQuestion } from '../../types/question';
import { Disclosure } from '../result/Disclosure';
import { FindingCard } from '../result/FindingCard';
import { ResultPanel } from '../result/ResultPanel';
import { ResultSection } from '../result/ResultSection';
import { AppText } from '../ui/AppText';

type SpotResultProps = {
  question: SpotQuestion;
  markedItemIds: string[];
  selectedItemId: string | null;
  onSelectItem: (itemId: string | null) => void;
};

export function SpotResult({
  question,
  markedItemIds,
  selectedItemId,
  onSelectItem,
}: SpotResultProps): ReactElement {
  const { texts, localize, language } = useLocale();
  const { diagram, explanation, faultItemIds } = question;
  const { foundIds, extraIds } = gradeSpotItems(question, markedItemIds);
  const unmarkedNonFaultyEntries = explanation.whyNot.filter(
    ({ optionOrItemId }) => ![...faultItemIds, ...extraIds].includes(optionOrItemId),
  );

  function formatItemName(itemId: string): string {
    return listItemNodeIds(diagram, itemId)
      .map((nodeId) => formatNodeName(nodeId, diagram, catalog, language))
      .join(' → ');
  }

  function describeItem(itemId: string): string {
    const text = findWhyNotText(question, itemId);
    if (text) return localize(text);
    const isActor = diagram.nodes.some(({ id, actor }) => id === itemId && actor !== undefined);
    return isActor ? texts.result.actorReason : '';
  }

  return (
    <ResultPanel
      summary={texts.result.formatFoundCount(foundIds.length, faultItemIds.length, extraIds.length)}
    >
      {listSpotGroups(question, markedItemIds).map(({ status, itemIds }) => (
        <Fragment key={status}>
          <ResultSection title={texts.result.spotGroups[status]} />
          {itemIds.map((itemId) => (
            <FindingCard
              key={itemId}
              testID={`spot-${status}-${itemId}`}
              status={status === 'found' ? 'met' : 'missed'}
              statusLabel={texts.result.spotGroups[status]}
              title={formatItemName(itemId)}
              description={describeItem(itemId)}
              isSelected={itemId === selectedItemId}
              onPress={() => onSelectItem(itemId === selectedItemId ? null : itemId)}
            />
          ))}
        </Fragment>
      ))}
      <ResultSection title={texts.result.whyFaults}>
        <AppText>{localize(explanation.why)}</AppText>
      </ResultSection>
      {unmarkedNonFaultyEntries.length > 0 && (
        <Disclosure testID="sound-items" title={texts.result.whyRestIsSound}>
          {unmarkedNonFaultyEntries.map(({ optionOrItemId, text }) => (
            <View key={optionOrItemId} accessible>
              <AppText weight="bold">{formatItemName(optionOrItemId)}</AppText>
              <AppText>{localize(text)}</AppText>
            </View>
          ))}
        </Disclosure>
      )}
    </ResultPanel>
  );
}
