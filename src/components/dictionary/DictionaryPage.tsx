import BookOpen from 'lucide-react-native/icons/book-open';
import { type ReactElement, useDeferredValue, useEffect } from 'react';
import { KeyboardAvoidingView } from 'react-native';
import { useServiceSearch } from '../../hooks/dictionary/useServiceSearch';
import { useLocale } from '../../hooks/locale/useLocale';
import { announceMessage } from '../../services/accessibility';
import { surfaces } from '../../styles/surfaces';
import { HeaderBar } from '../ui/HeaderBar';
import { IconTile } from '../ui/IconTile';
import { Page } from '../ui/Page';
import { SearchField } from './SearchField';
import { ServiceList } from './ServiceList';

export function DictionaryPage(): ReactElement {
  const { home, dictionary } = useLocale().texts;
  const { services, isFiltered, updateQuery } = useServiceSearch();
  // The count answers a key at once. The list follows in a render that the next key can interrupt.
  const listedServices = useDeferredValue(services);
  const isListFiltered = useDeferredValue(isFiltered);
  const countText = isFiltered
    ? dictionary.formatMatchCount(services.length)
    : dictionary.formatServiceCount(services.length);

  useEffect(() => {
    if (isFiltered) announceMessage(countText);
  }, [isFiltered, countText]);

  return (
    <KeyboardAvoidingView behavior="padding" style={surfaces.page}>
      <Page
        isScrollable={false}
        header={
          <HeaderBar
            title={home.tabs.dictionary}
            subtitle={countText}
            leading={<IconTile icon={BookOpen} />}
          />
        }
      >
        <SearchField onChangeText={updateQuery} />
        <ServiceList services={listedServices} hasCategoryHeadings={!isListFiltered} />
      </Page>
    </KeyboardAvoidingView>
  );
}
