import SearchX from 'lucide-react-native/icons/search-x';
import { memo, type ReactElement, useEffect, useRef } from 'react';
import { FlatList, type ListRenderItemInfo, StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { spacing } from '../../styles/metrics';
import type { Service } from '../../types/service';
import { BannerSlot } from '../ads/BannerSlot';
import { EmptyState } from '../ui/EmptyState';
import { SectionLabel } from '../ui/SectionLabel';
import { ServiceRow } from './ServiceRow';

type ServiceListProps = { services: Service[]; hasCategoryHeadings: boolean };

/** In screen heights. Keeps every row mounted, so that a longer query only reorders and removes rows. */
const WINDOW_SIZE = 41;

/** Fills a phone's viewport. The other rows follow in batches too short to delay a keystroke. */
const INITIAL_ROW_COUNT = 8;
const BATCH_ROW_COUNT = 5;

function renderService({ item: service }: Pick<ListRenderItemInfo<Service>, 'item'>): ReactElement {
  return (
    <ServiceRow service={service} description={service.summary} testID={`service-${service.id}`} />
  );
}

export const ServiceList = memo(function ServiceList({
  services,
  hasCategoryHeadings,
}: ServiceListProps): ReactElement {
  const { dictionary } = useLocale().texts;
  const listRef = useRef<FlatList<Service>>(null);

  useEffect(() => listRef.current?.scrollToOffset({ offset: 0, animated: false }), [services]);

  function renderServiceWithHeading({ item, index }: ListRenderItemInfo<Service>): ReactElement {
    return (
      <>
        {item.category !== services[index - 1]?.category && (
          <View style={styles.heading}>
            <SectionLabel>{dictionary.categories[item.category]}</SectionLabel>
          </View>
        )}
        {renderService({ item })}
      </>
    );
  }

  return (
    <FlatList
      // A first keystroke matches most rows. Mounting one viewport is quicker than moving them all.
      key={String(hasCategoryHeadings)}
      ref={listRef}
      testID="dictionary-list"
      data={services}
      renderItem={hasCategoryHeadings ? renderServiceWithHeading : renderService}
      initialNumToRender={INITIAL_ROW_COUNT}
      maxToRenderPerBatch={BATCH_ROW_COUNT}
      windowSize={WINDOW_SIZE}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      ListEmptyComponent={
        <EmptyState
          icon={SearchX}
          title={dictionary.noMatchTitle}
          message={dictionary.noMatchMessage}
        />
      }
      ListFooterComponent={<BannerSlot placement="dictionary" />}
      ListFooterComponentStyle={styles.footer}
    />
  );
});

const styles = StyleSheet.create({
  content: { gap: spacing.sm, paddingBottom: spacing.lg, paddingHorizontal: spacing.xxl },
  heading: { paddingVertical: spacing.md },
  footer: { paddingTop: spacing.sm },
});
