import { MAX_READER_AGE, type Option, type ReaderAge } from './catalog';
import { findBooksByTags, type BookProfile, type CatalogIndex } from './catalogIndex';
import { SELF_HARM_MENTION_TAG, SELF_HARM_TAGS, TRAGIC_TAG, UNSAFE_TAG_RULES } from './tags';
import { getChosenWishes, NO_TASTES, type Tastes } from './tastes';

const MIN_AGE_FOR_SELF_HARM_MENTION = 14;

/** What the reader was promised. No score can outweigh it. */
export interface BookFilter {
  maxAgeMin: number;
  /** A book needs a tag from each list. The lists are in the order of the steps. */
  requiredTagLists: string[][];
  excludedTags: string[];
  /** Unknown is not absent: a book must be labelled in the facet of every excluded tag. */
  requiredFacets: string[];
}

export function isSensitivePath(choices: Pick<Option, 'sensitive'>[], tastes = NO_TASTES): boolean {
  return [...choices, ...tastes.favourites].some(({ sensitive }) => sensitive);
}

function listUnsafeTags(choices: Option[], age: number, tastes: Tastes): string[] {
  const allowsTragic = choices.some((choice) => choice.allows_tragic);
  if (!isSensitivePath(choices, tastes)) return allowsTragic ? [] : [TRAGIC_TAG];
  const unsafeTags = [TRAGIC_TAG, ...SELF_HARM_TAGS];
  if (age < MIN_AGE_FOR_SELF_HARM_MENTION) unsafeTags.push(SELF_HARM_MENTION_TAG);
  const concerns = [...choices.flatMap((choice) => choice.tags), ...tastes.favourites.map(({ id }) => id)];
  for (const { concern, unsafeTag, isOptIn } of UNSAFE_TAG_RULES) {
    if (concerns.includes(concern) && !(isOptIn && allowsTragic)) unsafeTags.push(unsafeTag);
  }
  return unsafeTags;
}

function listRequiredFacets(index: CatalogIndex, excludedTags: string[]): string[] {
  if (excludedTags.length === 0) return [];
  // Nothing can be ruled out for a book whose ending is unknown, so the outcome is always required.
  return [...new Set([...excludedTags, TRAGIC_TAG].flatMap((tag) => index.tagsById.get(tag)?.facet ?? []))];
}

/** A hobby must not displace a problem that the reader may be living through. */
function listWideningTopics(choices: Option[], { favourites }: Tastes): string[] {
  return favourites
    .filter(({ widensProblem, sensitive }) => widensProblem && (sensitive || !isSensitivePath(choices)))
    .map(({ id }) => id);
}

export function createBookFilter(
  index: CatalogIndex,
  choices: Option[],
  age: ReaderAge,
  tastes = NO_TASTES,
): BookFilter {
  const maxAgeMin = age === 'adult' ? MAX_READER_AGE : age;
  const excludedTags = [
    ...listUnsafeTags(choices, maxAgeMin, tastes),
    ...getChosenWishes(index, tastes).flatMap((wish) => wish.excluded_tags),
  ];
  const wideningTopics = listWideningTopics(choices, tastes);
  return {
    maxAgeMin,
    requiredTagLists: choices
      .filter((choice) => index.steps.some((step) => step.id === choice.step && step.is_filter))
      .map((choice) => (choice.step === 'problem' ? [...choice.tags, ...wideningTopics] : choice.tags))
      .filter((tags) => tags.length > 0),
    excludedTags,
    requiredFacets: listRequiredFacets(index, excludedTags),
  };
}

export function passesFilter(index: CatalogIndex, filter: BookFilter, book: BookProfile): boolean {
  const { tags } = book;
  return (
    book.age_min <= filter.maxAgeMin &&
    filter.requiredTagLists.every((list) => list.some((tag) => tag === book.genre || tags.includes(tag))) &&
    !filter.excludedTags.some((tag) => tags.includes(tag)) &&
    filter.requiredFacets.every((facet) => tags.some((tag) => index.tagsById.get(tag)?.facet === facet))
  );
}

/** Lists the books that pass `filter`. Without a required tag, it lists only those with one of `weightedTags`. */
export function findAllowedBooks(
  index: CatalogIndex,
  filter: BookFilter,
  weightedTags: string[],
): BookProfile[] {
  const tags = filter.requiredTagLists[0] ?? weightedTags;
  const cacheKey = JSON.stringify([tags, filter]);
  const books =
    index.booksByFilter.get(cacheKey) ??
    findBooksByTags(index, tags).filter((book) => passesFilter(index, filter, book));
  index.booksByFilter.set(cacheKey, books);
  return books;
}
