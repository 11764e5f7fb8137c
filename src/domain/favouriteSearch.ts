import { parseAuthors } from './authors';
import type { BookProfile, CatalogIndex } from './catalogIndex';
import { createTopicFavourite, isSameFavourite, type Favourite } from './tastes';
import { getSearchTerms, normalizeText } from './text';

const MAX_SUGGESTION_COUNT = 8;
const MIN_QUERY_LENGTH = 2;
const MIN_STEM_LENGTH = 4;
const MAX_ENDING_LENGTH = 2;

export interface Suggestion {
  favourite: Favourite;
  /** The author of a book or a series, the `kind` of a known title, and null otherwise. */
  detail: string | null;
}

/** One name of a favourite. */
export interface SearchEntry extends Suggestion {
  /** The name's search terms, each after a space, so that a word's start is found by a substring search. */
  text: string;
}

/** Foreign names are spelled by ear, so a doubled letter counts as one, and «э» as «е». */
function getLooseTerms(text: string): string[] {
  return getSearchTerms(text).map((term) => term.replace(/э/g, 'е').replace(/(\D)\1/g, '$1'));
}

function createEntries(kind: Favourite['kind'], id: string, names: string[], detail: string | null = null) {
  return names.map((name): SearchEntry => ({
    favourite: { kind, id, name },
    detail,
    text: ` ${getLooseTerms(name).join(' ')}`,
  }));
}

function createBookEntries({ id, title, other_titles, author, series }: BookProfile): SearchEntry[] {
  const titles = [title, ...other_titles].filter((name) => name !== series);
  return [
    ...(series ? createEntries('series', normalizeText(series), [series], author) : []),
    ...createEntries('book', id, titles, author),
    ...parseAuthors(author).flatMap(({ fullName }) =>
      createEntries('author', normalizeText(fullName), [fullName]),
    ),
  ];
}

/** Lazily yields every name that a reader can type, so that a phone can collect them between taps. */
export function* iterateSearchEntries(index: CatalogIndex): Generator<SearchEntry> {
  for (const tag of index.tagsById.values()) {
    if (tag.names.length === 0 || !index.booksByTag.has(tag.id)) continue;
    // A topic's other names are search words, so it is always displayed under its title.
    const favourite = createTopicFavourite(index, tag);
    for (const entry of createEntries('topic', tag.id, tag.names)) yield { ...entry, favourite };
  }
  for (const { id, title, other_titles, kind } of index.knownTitlesById.values()) {
    for (const entry of createEntries('known_title', id, [title, ...other_titles], kind)) {
      // An author's other names include the titles of their books.
      yield kind === 'author' ? { ...entry, favourite: { ...entry.favourite, name: title } } : entry;
    }
  }
  for (const book of index.booksById.values()) yield* createBookEntries(book);
}

/** Cuts what may be a case ending, so that «драконов» finds «Драконы». */
function getStem(term: string): string {
  return term.slice(0, Math.max(MIN_STEM_LENGTH, term.length - MAX_ENDING_LENGTH));
}

/** Returns the entries in which each term starts a word: first those that start with the query, then the shorter. */
function findEntries(entries: SearchEntry[], terms: string[]): SearchEntry[] {
  const wordStarts = terms.map((term) => ` ${term}`);
  const phrase = wordStarts.join('');
  const matches = wordStarts
    .reduce((remaining, wordStart) => remaining.filter(({ text }) => text.includes(wordStart)), entries)
    .sort((left, right) => left.text.length - right.text.length);
  return [...matches.filter(({ text }) => text.startsWith(phrase)), ...matches];
}

export function isSearchable(query: string): boolean {
  return getLooseTerms(query).join('').length >= MIN_QUERY_LENGTH;
}

/** Tries the words, then their stems, and then the topics that have any one of the stems. */
function findClosestEntries(entries: SearchEntry[], terms: string[]): SearchEntry[] {
  const exactMatches = findEntries(entries, terms);
  if (exactMatches.length > 0) return exactMatches;
  const stems = terms.map(getStem);
  const stemMatches = findEntries(entries, stems);
  if (stemMatches.length > 0) return stemMatches;
  const topics = entries.filter(({ favourite }) => favourite.kind === 'topic');
  return stems
    .filter((stem) => stem.length >= MIN_STEM_LENGTH)
    .map((stem) => findEntries(topics, [stem]))
    .sort((left, right) => left.length - right.length)
    .flat();
}

export function suggestFavourites(entries: SearchEntry[], query: string): Suggestion[] {
  if (!isSearchable(query)) return [];
  const terms = getLooseTerms(query);

  const suggestions: Suggestion[] = [];
  for (const { favourite, detail } of findClosestEntries(entries, terms)) {
    if (suggestions.some((suggestion) => isSameFavourite(suggestion.favourite, favourite))) continue;
    suggestions.push({ favourite, detail });
    if (suggestions.length === MAX_SUGGESTION_COUNT) break;
  }
  return suggestions;
}
