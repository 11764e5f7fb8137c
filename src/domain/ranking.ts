import { createBookFilter, findAllowedBooks } from './bookFilter';
import { MAX_READER_AGE, type Option, type ReaderAge, type TagWeights } from './catalog';
import type { CatalogIndex } from './catalogIndex';
import { hashString } from './hash';
import { findNamedBooks } from './likeness';
import { createScorer, type Candidate } from './scoring';
import { getChosenWishes, type Tastes } from './tastes';
import { roundScore } from './weights';

const REPEAT_PENALTY = 1.5;
const PENALIZED_RESULT_COUNT = 5;
/** Older ratings still exclude their own books, but no longer move similar ones. */
const WEIGHED_RATING_COUNT = 20;

export interface PastResult {
  routeKey: string;
  bookIds: string[];
}

export interface RecommendationRequest {
  resultId: string;
  /** In the order of the steps. */
  choices: Option[];
  /** The weights of the path, without wishes. */
  weights: TagWeights;
  age: ReaderAge;
  tastes: Tastes;
  /** Newest first. */
  likedBookIds: string[];
  /** Newest first. */
  dislikedBookIds: string[];
  readBookIds: ReadonlySet<string>;
  /** The books of the earlier sets of this sitting, which never return. */
  shownBookIds: string[];
  /** Newest first. */
  history: PastResult[];
}

/** Lists every book that the reader may be shown, with its score before the repeat penalty. */
function listCandidates(index: CatalogIndex, request: RecommendationRequest): Candidate[] {
  const { choices, weights, age, tastes, likedBookIds, dislikedBookIds } = request;
  const { favourites } = tastes;
  const filter = createBookFilter(index, choices, age, tastes);
  const namedBookIds = favourites
    .flatMap((favourite) => findNamedBooks(index, favourite))
    .map(({ id }) => id);
  const excludedIds = new Set([
    ...request.shownBookIds,
    ...likedBookIds,
    ...dislikedBookIds,
    ...namedBookIds,
  ]);
  const scoreBook = createScorer(index, {
    weights,
    age,
    wishes: getChosenWishes(index, tastes),
    favourites,
    likedBookIds: likedBookIds.slice(0, WEIGHED_RATING_COUNT),
    dislikedBookIds: dislikedBookIds.slice(0, WEIGHED_RATING_COUNT),
  });
  return findAllowedBooks(index, filter, Object.keys(weights))
    .filter((book) => !excludedIds.has(book.id))
    .flatMap((book) => scoreBook(book) ?? []);
}

/** Sorts by descending score. Ties are ordered by a hash, so that the order of rows never matters. */
function sortByScore(candidates: Candidate[], resultId: string): Candidate[] {
  const hashes = new Map<Candidate, number>();
  function getHash(candidate: Candidate): number {
    const hash = hashes.get(candidate) ?? hashString(resultId + candidate.book.id);
    hashes.set(candidate, hash);
    return hash;
  }
  return candidates.sort(
    (left, right) =>
      right.score - left.score || getHash(left) - getHash(right) || (left.book.id < right.book.id ? -1 : 1),
  );
}

/** Yields the books that qualify after the repeat penalty, then the others by unpenalised score. */
function* iteratePool(pool: Candidate[], request: RecommendationRequest): Generator<Candidate> {
  const recentBookIds = request.history.slice(0, PENALIZED_RESULT_COUNT).flatMap((result) => result.bookIds);
  const qualified: Candidate[] = [];
  const fallback: Candidate[] = [];
  pool.forEach((candidate) => {
    const appearanceCount = recentBookIds.filter((id) => id === candidate.book.id).length;
    const score = roundScore(candidate.score - REPEAT_PENALTY * appearanceCount);
    if (score > 0) qualified.push({ ...candidate, score });
    else fallback.push(candidate);
  });
  yield* sortByScore(qualified, request.resultId);
  yield* sortByScore(fallback, request.resultId);
}

/**
 * Lazily yields every candidate, best first: unread books in the reader's age band, then unread books for
 * younger readers, then read books.
 */
export function* rankBooks(index: CatalogIndex, request: RecommendationRequest): Generator<Candidate> {
  const { age, readBookIds } = request;
  const inAgeBand: Candidate[] = [];
  const forYoungerReaders: Candidate[] = [];
  const alreadyRead: Candidate[] = [];
  listCandidates(index, request).forEach((candidate) => {
    const { book } = candidate;
    if (readBookIds.has(book.id)) alreadyRead.push(candidate);
    else if (age !== 'adult' && (book.age_max ?? MAX_READER_AGE) < age) forYoungerReaders.push(candidate);
    else inAgeBand.push(candidate);
  });
  for (const pool of [inAgeBand, forYoungerReaders, alreadyRead]) {
    yield* iteratePool(pool, request);
  }
}
