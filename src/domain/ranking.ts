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
/** Nearly every result is taken from this many of the best books. */
const LEADER_COUNT = 6;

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
    .map(scoreBook)
    .filter((candidate) => candidate !== undefined);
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

/** Yields the candidates in the order of `sortByScore`, and sorts all but the leaders only if they are reached. */
function* iterateByScore(candidates: Candidate[], resultId: string): Generator<Candidate> {
  const ascendingScores = new Float64Array(candidates.map(({ score }) => score)).sort();
  const minLeaderScore = ascendingScores[candidates.length - LEADER_COUNT] ?? -Infinity;
  const leaders = candidates.filter(({ score }) => score >= minLeaderScore);
  yield* sortByScore(leaders, resultId);
  const others = candidates.filter(({ score }) => score < minLeaderScore);
  yield* sortByScore(others, resultId);
}

/** Yields the books that qualify after the repeat penalty, then the others by unpenalised score. */
function* iteratePool(pool: Candidate[], request: RecommendationRequest): Generator<Candidate> {
  const appearanceCounts = new Map<string, number>();
  for (const id of request.history.slice(0, PENALIZED_RESULT_COUNT).flatMap((result) => result.bookIds)) {
    appearanceCounts.set(id, (appearanceCounts.get(id) ?? 0) + 1);
  }
  const qualified: Candidate[] = [];
  const fallback: Candidate[] = [];
  pool.forEach((candidate) => {
    const appearanceCount = appearanceCounts.get(candidate.book.id);
    const penalized = appearanceCount
      ? { ...candidate, score: roundScore(candidate.score - REPEAT_PENALTY * appearanceCount) }
      : candidate;
    if (penalized.score > 0) qualified.push(penalized);
    else fallback.push(candidate);
  });
  yield* iterateByScore(qualified, request.resultId);
  yield* iterateByScore(fallback, request.resultId);
}

/**
 * Lazily yields every candidate, best first: unread books in the reader's age band or on a typed topic, then
 * unread books for younger readers, then read books.
 */
export function* rankBooks(index: CatalogIndex, request: RecommendationRequest): Generator<Candidate> {
  const { age, readBookIds } = request;
  const inAgeBand: Candidate[] = [];
  const forYoungerReaders: Candidate[] = [];
  const alreadyRead: Candidate[] = [];
  listCandidates(index, request).forEach((candidate) => {
    const { book } = candidate;
    const isOutgrown = age !== 'adult' && (book.age_max ?? MAX_READER_AGE) < age;
    if (readBookIds.has(book.id)) alreadyRead.push(candidate);
    else if (isOutgrown && !candidate.resembles?.widensProblem) forYoungerReaders.push(candidate);
    else inAgeBand.push(candidate);
  });
  for (const pool of [inAgeBand, forYoungerReaders, alreadyRead]) {
    yield* iteratePool(pool, request);
  }
}
