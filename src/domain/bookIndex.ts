import type { Book, TagWeights } from './catalog';

const GENRE_BONUS = 0.5;

/** The fields that ranking reads, so that the app need not keep annotations in memory. */
export type BookProfile = Pick<
  Book,
  'id' | 'author' | 'genre' | 'age_min' | 'age_max' | 'tags' | 'published'
>;

/** An inverted index over the published books. Map values are indexes into `books`. */
export interface BookIndex {
  books: BookProfile[];
  indexesByTag: Map<string, number[]>;
  indexesByGenre: Map<string, number[]>;
}

export function getBookProfile({ id, author, genre, age_min, age_max, tags, published }: Book): BookProfile {
  return { id, author, genre, age_min, age_max, tags, published };
}

function addPosting(postings: Map<string, number[]>, key: string, index: number): void {
  const indexes = postings.get(key);
  if (!indexes) {
    postings.set(key, [index]);
  } else if (indexes[indexes.length - 1] !== index) {
    indexes.push(index);
  }
}

export function createBookIndex(profiles: BookProfile[]): BookIndex {
  const books = profiles.filter((book) => book.published);
  const indexesByTag = new Map<string, number[]>();
  const indexesByGenre = new Map<string, number[]>();
  books.forEach((book, index) => {
    addPosting(indexesByGenre, book.genre, index);
    for (const tag of book.tags) {
      if (tag !== book.genre) addPosting(indexesByTag, tag, index);
    }
  });
  return { books, indexesByTag, indexesByGenre };
}

/** Returns the unpenalised score of each element of `bookIndex.books`. */
export function scoreBooks(bookIndex: BookIndex, weights: TagWeights): Float64Array {
  const scores = new Float64Array(bookIndex.books.length);
  const addScore = (indexes: number[] | undefined, amount: number) =>
    indexes?.forEach((index) => {
      scores[index] = (scores[index] ?? 0) + amount;
    });
  for (const [tag, weight] of Object.entries(weights)) {
    if (weight > 0) {
      addScore(bookIndex.indexesByTag.get(tag), weight);
      addScore(bookIndex.indexesByGenre.get(tag), GENRE_BONUS);
    }
  }
  return scores;
}

/** Removes floating-point error, so that 0.1 + 0.2 ties with 0.3. */
export function roundScore(score: number): number {
  return Math.round(score * 1e6) / 1e6;
}
