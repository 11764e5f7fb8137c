import type { BookIndex } from './bookIndex';
import { rankBooks, type Candidate, type RecommendationRequest } from './ranking';
import { getAuthorKeys } from './text';

export const PICK_COUNT = 3;

interface PickedBook {
  id: string;
  author: string;
}

function sharesAuthor(book: PickedBook, otherBooks: PickedBook[]): boolean {
  const authorKeys = getAuthorKeys(book.author);
  return otherBooks.some((other) => getAuthorKeys(other.author).some((key) => authorKeys.includes(key)));
}

function repeatsLatestResult(books: PickedBook[], request: RecommendationRequest): boolean {
  const latest = request.history.find((result) => result.routeKey === request.routeKey);
  return latest !== undefined && books.every((book) => latest.bookIds.includes(book.id));
}

/** Finds the best unread book, other than `books`, that can replace `books[replacedIndex]`. */
export function findReplacement(
  bookIndex: BookIndex,
  request: RecommendationRequest,
  books: PickedBook[],
  replacedIndex: number,
): Candidate | undefined {
  const keptBooks = books.filter((_, index) => index !== replacedIndex);
  for (const candidate of rankBooks(bookIndex, request)) {
    const { book } = candidate;
    const isExcluded = request.readBookIds.has(book.id) || books.some(({ id }) => id === book.id);
    if (!isExcluded && !sharesAuthor(book, keptBooks)) return candidate;
  }
  return undefined;
}

/** Selects up to three books by distinct authors. The rules are in docs/recommendation.md. */
export function recommendBooks(bookIndex: BookIndex, request: RecommendationRequest): Candidate[] {
  const picks: Candidate[] = [];
  const books: PickedBook[] = [];
  for (const candidate of rankBooks(bookIndex, request)) {
    if (sharesAuthor(candidate.book, books)) continue;
    picks.push(candidate);
    books.push(candidate.book);
    if (picks.length === PICK_COUNT) break;
  }
  if (!repeatsLatestResult(books, request)) return picks;

  // A retake must bring a new book. An earlier pick is replaced only if the author rule blocks the last.
  for (let replacedIndex = picks.length - 1; replacedIndex >= 0; replacedIndex--) {
    const replacement = findReplacement(bookIndex, request, books, replacedIndex);
    if (replacement) return [...picks.filter((_, index) => index !== replacedIndex), replacement];
  }
  return picks;
}
