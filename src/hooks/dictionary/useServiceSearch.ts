import { useMemo, useState } from 'react';
import { SERVICE_CATEGORIES } from '../../constants/content';
import { buildSearchIndex, type SearchIndex, searchServices } from '../../domain/dictionary/search';
import { splitSearchWords } from '../../domain/dictionary/searchText';
import { en } from '../../locales/en';
import { ja } from '../../locales/ja';
import { catalog, questionIdsByServiceId } from '../../services/catalog';
import type { Service } from '../../types/service';

type ServiceSearch = {
  /** Best match first while `isFiltered`, and otherwise all services by category. */
  services: Service[];
  isFiltered: boolean;
  updateQuery: (query: string) => void;
};

function countQuestions({ id }: Service): number {
  return questionIdsByServiceId[id]?.length ?? 0;
}

/** Each category starts with its most used services. Equal matches keep that order. */
function indexCatalog(): SearchIndex {
  const services = SERVICE_CATEGORIES.flatMap((category) =>
    Object.values(catalog.services)
      .filter((service) => service.category === category)
      .sort((a, b) => countQuestions(b) - countQuestions(a)),
  );
  return buildSearchIndex(services, ({ category }) =>
    [en, ja].map((texts) => texts.dictionary.categories[category]),
  );
}

export function useServiceSearch(): ServiceSearch {
  const [index] = useState(indexCatalog);
  const [query, updateQuery] = useState('');
  const services = useMemo(() => searchServices(index, query), [index, query]);
  return { services, isFiltered: splitSearchWords(query).length > 0, updateQuery };
}
