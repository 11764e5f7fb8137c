import { shortenId } from './catalog';
import type { BookProfile, CatalogIndex } from './catalogIndex';
import { getFirstChoiceTag, getMainThemeTag } from './tags';
import type { Favourite } from './tastes';
import { normalizeText } from './text';

// Likeness runs from 0 to 1. A listed book always outranks one that only shares tags.
const LIST_POSITION_DECAY = 0.03;
const MIN_LISTED_LIKENESS = 0.75;
const REVERSE_LISTED_LIKENESS = 0.55;
const MAX_TAG_LIKENESS = 0.4;
const MAIN_THEME_LIKENESS = 0.9;
const TOPIC_LIKENESS = 0.8;
const ROUNDING_TOLERANCE = 1e-9;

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

/** The likeness that a tag or a book id gives to the work at `workIndex`. */
interface Posting {
  workIndex: number;
  likeness: number;
}

function addPosting(postingsByKey: Map<string, Posting[]>, key: string, posting: Posting): void {
  const postings = postingsByKey.get(key) ?? [];
  if (postings.at(-1)?.workIndex !== posting.workIndex) postingsByKey.set(key, [...postings, posting]);
}

/** A rare tag says more about a book than a common one: this is the inverse document frequency. */
function getRarity(index: CatalogIndex, tag: string): number {
  const bookCount = index.booksByTag.get(tag)?.length;
  return bookCount ? Math.log(index.booksById.size / bookCount) : 0;
}

/** Inverts the works' tags and lists, so that one pass over a book's tags measures its likeness to all of them. */
function createWorkLikeness(index: CatalogIndex, works: Work[]): (book: BookProfile) => number[] {
  const postingsByTag = new Map<string, Posting[]>();
  const postingsByWorkId = new Map<string, Posting[]>();
  const postingsByListedId = new Map<string, Posting[]>();
  works.forEach((work, workIndex) => {
    const totalRarity = work.tags.reduce((sum, tag) => sum + getRarity(index, tag), 0) || 1;
    work.tags.forEach((tag) => {
      const likeness = (MAX_TAG_LIKENESS * getRarity(index, tag)) / totalRarity;
      addPosting(postingsByTag, tag, { workIndex, likeness });
    });
    addPosting(postingsByWorkId, shortenId(work.id), { workIndex, likeness: REVERSE_LISTED_LIKENESS });
    work.similar_book_ids.forEach((id, position) => {
      const likeness = Math.max(1 - position * LIST_POSITION_DECAY, MIN_LISTED_LIKENESS);
      addPosting(postingsByListedId, shortenId(id), { workIndex, likeness });
    });
  });

  return (book) => {
    const values = new Array<number>(works.length).fill(0);
    const addLikeness = ({ workIndex, likeness }: Posting) => {
      values[workIndex] = (values[workIndex] ?? 0) + likeness;
    };
    const setLikeness = ({ workIndex, likeness }: Posting) => {
      values[workIndex] = likeness;
    };
    book.tags.forEach((tag) => postingsByTag.get(tag)?.forEach(addLikeness));
    book.similar_book_ids.forEach((id) => postingsByWorkId.get(shortenId(id))?.forEach(setLikeness));
    postingsByListedId.get(shortenId(book.id))?.forEach(setLikeness);
    return values;
  };
}

function getMaximum(values: number[], startIndex: number, endIndex: number): number {
  let maximum = 0;
  for (let index = startIndex; index < endIndex; index++) maximum = Math.max(maximum, values[index] ?? 0);
  return maximum;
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

/** Returns a function that tells how like each of `favourites` a book is, from 0 to 1. */
export function createLikeness(
  index: CatalogIndex,
  favourites: Favourite[],
): (book: BookProfile) => number[] {
  const works: Work[] = [];
  const measures = favourites.map((favourite) => {
    if (favourite.kind === 'topic') return createTopicLikeness(favourite.id);
    const startIndex = works.length;
    works.push(...listWorks(index, favourite));
    const endIndex = works.length;
    return (_book: BookProfile, workLikeness: number[]) => getMaximum(workLikeness, startIndex, endIndex);
  });
  const measureWorks = createWorkLikeness(index, works);
  return (book) => {
    const workLikeness = works.length > 0 ? measureWorks(book) : [];
    return measures.map((getLikeness) => getLikeness(book, workLikeness));
  };
}

/** Shared tags alone are too weak a reason to tell the reader that two books are alike. */
export function isStatedLikeness(likeness: number): boolean {
  return likeness > MAX_TAG_LIKENESS + ROUNDING_TOLERANCE;
}
