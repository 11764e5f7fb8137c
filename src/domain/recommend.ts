import { getAuthorKeys } from './authors';
import type { CatalogIndex } from './catalogIndex';
import { getChoicesKey } from './quiz';
import { rankBooks, type RecommendationRequest } from './ranking';
import type { Candidate } from './scoring';
import { NO_TASTES } from './tastes';

export const PICK_COUNT = 3;

/** The part of a request that describes a reader of whom nothing is known yet. */
export const NEW_READER = {
  tastes: NO_TASTES,
  likedBookIds: [],
  dislikedBookIds: [],
  readBookIds: new Set<string>(),
  shownBookIds: [],
  history: [],
} satisfies Partial<RecommendationRequest>;

interface PickedBook {
  id: string;
  author: string;
}

function hasAnyAuthor({ book }: Candidate, authorKeys: string[]): boolean {
  return book.authorKeys.some((key) => authorKeys.includes(key));
}

function repeatsLatestResult(books: PickedBook[], request: RecommendationRequest): boolean {
  const routeKey = getChoicesKey(request.choices);
  const latest = request.history.find((result) => result.routeKey === routeKey);
  return latest !== undefined && books.every((book) => latest.bookIds.includes(book.id));
}

/** Finds the best unread book, other than `books`, that can replace `books[replacedIndex]`. */
export function findReplacement(
  index: CatalogIndex,
  request: RecommendationRequest,
  books: PickedBook[],
  replacedIndex: number,
): Candidate | undefined {
  const keptAuthorKeys = books.flatMap((book, bookIndex) =>
    bookIndex === replacedIndex ? [] : getAuthorKeys(book.author),
  );
  for (const candidate of rankBooks(index, request)) {
    const { id } = candidate.book;
    const isExcluded = request.readBookIds.has(id) || books.some((book) => book.id === id);
    if (!isExcluded && !hasAnyAuthor(candidate, keptAuthorKeys)) return candidate;
  }
  return undefined;
}

/** Takes the first three candidates that have no author in common. */
export function takeDistinctAuthors(candidates: Iterable<Candidate>): Candidate[] {
  const picks: Candidate[] = [];
  const authorKeys: string[] = [];
  for (const candidate of candidates) {
    if (hasAnyAuthor(candidate, authorKeys)) continue;
    picks.push(candidate);
    authorKeys.push(...candidate.book.authorKeys);
    if (picks.length === PICK_COUNT) break;
  }
  return picks;
}

/** Selects up to three books by distinct authors. The rules are in docs/recommendation.md. */
export function recommendBooks(index: CatalogIndex, request: RecommendationRequest): Candidate[] {
  const picks = takeDistinctAuthors(rankBooks(index, request));
  const books = picks.map((pick) => pick.book);
  if (!repeatsLatestResult(books, request)) return picks;

  // A retake must bring a new book. An earlier pick is replaced only if the author rule blocks the last.
  for (let replacedIndex = picks.length - 1; replacedIndex >= 0; replacedIndex--) {
    const replacement = findReplacement(index, request, books, replacedIndex);
    if (replacement) return [...picks.filter((_, pickIndex) => pickIndex !== replacedIndex), replacement];
  }
  return picks;
}
