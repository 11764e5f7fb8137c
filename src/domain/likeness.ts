import { shortenId } from './catalog';
import type { BookProfile, CatalogIndex } from './catalogIndex';
import { getFirstChoiceTag, getMainThemeTag } from './tags';
import type { Favourite } from './tastes';
import { normalizeText } from './text';

// Likeness runs from 0 to 1. A listed book always outranks one that only shares tags.
const LIST_POSITION_DECAY = 0.03;
const MIN_LISTED_LIKENESS = 0.75;
const REVERSE_LISTED_LIKENESS = 0.65;
const MAX_TAG_LIKENESS = 0.6;
const MAIN_THEME_LIKENESS = 0.85;
const TOPIC_LIKENESS = 0.65;

/** A book of the collection or a known title. */
interface Work {
  id: string;
  tags: string[];
  similar_book_ids: string[];
}

/** Returns the books of the collection that the reader means by `favourite`. */
export function findNamedBooks(index: CatalogIndex, { kind, id }: Favourite): BookProfile[] {
  const findBooks = (isNamed: (book: BookProfile) => boolean) =>
    [...index.booksById.values()].filter(isNamed);
  if (kind === 'author') return findBooks((book) => book.authorKeys.includes(id));
  if (kind === 'series')
    return findBooks((book) => book.series !== null && normalizeText(book.series) === id);
  const book = kind === 'book' ? index.booksById.get(id) : undefined;
  return book ? [book] : [];
}

function listWorks(index: CatalogIndex, favourite: Favourite): Work[] {
  const knownTitle = index.knownTitlesById.get(favourite.id);
  return knownTitle ? [knownTitle] : findNamedBooks(index, favourite);
}

/** Returns the books that have a favourite topic, or that are listed as similar to a favourite work. */
export function findRelatedBooks(index: CatalogIndex, favourite: Favourite): BookProfile[] {
  if (favourite.kind === 'topic') return index.booksByTag.get(favourite.id) ?? [];
  const bookIds = listWorks(index, favourite).flatMap((work) => work.similar_book_ids);
  return bookIds.flatMap((id) => index.booksByShortId.get(shortenId(id)) ?? []);
}

function createWorkLikeness(index: CatalogIndex, work: Work): (book: BookProfile) => number {
  // A rare tag says more about a book than a common one: this is the inverse document frequency.
  const rarityByTag = new Map(
    work.tags.map((tag) => {
      const bookCount = index.booksByTag.get(tag)?.length;
      return [tag, bookCount ? Math.log(index.booksById.size / bookCount) : 0];
    }),
  );
  const sumRarity = (tags: string[]) => tags.reduce((sum, tag) => sum + (rarityByTag.get(tag) ?? 0), 0);
  const totalRarity = sumRarity(work.tags) || 1;

  return (book) => {
    const position = work.similar_book_ids.findIndex((id) => book.id.endsWith(id));
    if (position >= 0) return Math.max(1 - position * LIST_POSITION_DECAY, MIN_LISTED_LIKENESS);
    if (book.similar_book_ids.some((id) => work.id.endsWith(id))) return REVERSE_LISTED_LIKENESS;
    return (MAX_TAG_LIKENESS * sumRarity(book.tags)) / totalRarity;
  };
}

function createTopicLikeness(topic: string): (book: BookProfile) => number {
  const firstChoiceTag = getFirstChoiceTag(topic);
  const mainThemeTag = getMainThemeTag(topic);
  return ({ tags, genre }) => {
    if (genre !== topic && !tags.includes(topic)) return 0;
    if (tags.includes(firstChoiceTag)) return 1;
    return tags.includes(mainThemeTag) ? MAIN_THEME_LIKENESS : TOPIC_LIKENESS;
  };
}

/** Returns a function that tells how like `favourite` a book is, from 0 to 1. */
export function createLikeness(index: CatalogIndex, favourite: Favourite): (book: BookProfile) => number {
  if (favourite.kind === 'topic') return createTopicLikeness(favourite.id);
  const measures = listWorks(index, favourite).map((work) => createWorkLikeness(index, work));
  return (book) => Math.max(0, ...measures.map((getLikeness) => getLikeness(book)));
}

/** Shared tags alone are too weak a reason to tell the reader that two books are alike. */
export function isStatedLikeness(likeness: number): boolean {
  return likeness > MAX_TAG_LIKENESS;
}
