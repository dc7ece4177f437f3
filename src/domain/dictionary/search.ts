import type { Service } from '../../types/service';
import { removeDuplicates, sortBy, sumValues } from '../collections';
import { extractKeywords, splitSearchWords } from './searchText';

/** `text` has no separators. `wordSuffixes` holds its suffixes that start at a word. */
type IndexedField = { text: string; wordSuffixes: string[]; weight: number };

export type SearchIndex = { service: Service; fields: IndexedField[] }[];

const FIELD_WEIGHTS = { name: 5, alias: 3, category: 2 };
const MATCH_WEIGHTS = { exact: 9, prefix: 5, wordPrefix: 4, substring: 2 };

/** Such a term would match inside unrelated words: "rds" in "records". */
const SHORT_LATIN_TERM = /^[a-z0-9]{1,3}$/;

/** Consonants that a Japanese input method has yet to turn into kana, as in "キャッsh". */
const PENDING_ROMAJI = /([ァ-ー])[b-df-hj-np-tv-z]{1,3}$/;

function createField(text: string, weight: number): IndexedField {
  const words = splitSearchWords(text.replace(/([a-z])([A-Z])/g, '$1 $2'));
  return {
    text: words.join(''),
    wordSuffixes: words.map((_, index) => words.slice(index).join('')),
    weight,
  };
}

export function buildSearchIndex(
  services: Service[],
  listCategoryNames: (service: Service) => string[],
): SearchIndex {
  return services.map((service) => ({
    service,
    fields: [
      ...[service.shortName, service.name].map((name) => createField(name, FIELD_WEIGHTS.name)),
      ...service.aliases.map((alias) => createField(alias, FIELD_WEIGHTS.alias)),
      ...listCategoryNames(service).map((name) => createField(name, FIELD_WEIGHTS.category)),
    ],
  }));
}

function getMatchWeight({ text, wordSuffixes }: IndexedField, term: string): number {
  if (!text.includes(term)) return 0;
  if (text === term) return MATCH_WEIGHTS.exact;
  if (text.startsWith(term)) return MATCH_WEIGHTS.prefix;
  if (wordSuffixes.some((suffix) => suffix.startsWith(term))) return MATCH_WEIGHTS.wordPrefix;
  return SHORT_LATIN_TERM.test(term) ? 0 : MATCH_WEIGHTS.substring;
}

function scoreTerm(fields: IndexedField[], term: string): number {
  return Math.max(...fields.map((field) => field.weight * getMatchWeight(field, term)));
}

function rankServices(index: SearchIndex, terms: string[]): Service[] {
  const matches = index.filter(({ fields }) => terms.every((term) => scoreTerm(fields, term) > 0));
  const rankedMatches = sortBy(
    matches,
    ({ fields }) => -sumValues(terms.map((term) => scoreTerm(fields, term))),
  );
  return rankedMatches.map(({ service }) => service);
}

/** Returns the matching services, best first. A blank `query` matches all, in index order. */
export function searchServices(index: SearchIndex, query: string): Service[] {
  const words = splitSearchWords(query);
  if (words.length === 0) return index.map(({ service }) => service);

  // The query is first read as one term, so that a stray space inside a name changes nothing.
  const phrase = words.join('');
  const termLists = [
    [phrase],
    words,
    [phrase.replace(PENDING_ROMAJI, '$1')],
    extractKeywords(words),
  ];
  for (const terms of termLists.filter((termList) => termList.length > 0)) {
    const services = rankServices(index, removeDuplicates(terms));
    if (services.length > 0) return services;
  }
  return [];
}
