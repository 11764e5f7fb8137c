import { roundScore, scoreBooks, type BookIndex, type BookProfile } from './bookIndex';
import { MAX_READER_AGE, type TagWeights } from './catalog';
import { hashString } from './hash';

const REPEAT_PENALTY = 1.5;
const PENALIZED_RESULT_COUNT = 5;

/** An age from 11 to 17, or an adult who sees every book. */
export type ReaderAge = number | 'adult';

export interface PastResult {
  routeKey: string;
  bookIds: string[];
}

export interface RecommendationRequest {
  resultId: string;
  routeKey: string;
  weights: TagWeights;
  age: ReaderAge;
  readBookIds: ReadonlySet<string>;
  /** Newest first. */
  history: PastResult[];
}

export interface Candidate {
  book: BookProfile;
  score: number;
}

function countRecentAppearances(history: PastResult[]): Map<string, number> {
  const counts = new Map<string, number>();
  for (const bookId of history.slice(0, PENALIZED_RESULT_COUNT).flatMap((result) => result.bookIds)) {
    counts.set(bookId, (counts.get(bookId) ?? 0) + 1);
  }
  return counts;
}

/** Yields by descending score. A group of ties is hashed and sorted only when the caller reaches it. */
function* iterateByScore(candidates: Candidate[], resultId: string): Generator<Candidate> {
  const groups = new Map<number, Candidate[]>();
  candidates.forEach((candidate) => {
    const group = groups.get(candidate.score);
    if (group) group.push(candidate);
    else groups.set(candidate.score, [candidate]);
  });
  for (const [, ties] of [...groups].sort(([leftScore], [rightScore]) => rightScore - leftScore)) {
    yield* ties
      .map((candidate) => ({ candidate, hash: hashString(resultId + candidate.book.id) }))
      .sort(
        (left, right) =>
          left.hash - right.hash || (left.candidate.book.id < right.candidate.book.id ? -1 : 1),
      )
      .map(({ candidate }) => candidate);
  }
}

/** Yields the books that qualify after the repeat penalty, then the others by unpenalised score. */
function* iteratePool(pool: Candidate[], request: RecommendationRequest): Generator<Candidate> {
  const appearanceCounts = countRecentAppearances(request.history);
  const qualified: Candidate[] = [];
  const fallback: Candidate[] = [];
  pool.forEach((candidate) => {
    const appearanceCount = appearanceCounts.get(candidate.book.id);
    if (appearanceCount === undefined) {
      qualified.push(candidate);
      return;
    }
    const score = roundScore(candidate.score - REPEAT_PENALTY * appearanceCount);
    if (score > 0) qualified.push({ book: candidate.book, score });
    else fallback.push(candidate);
  });
  yield* iterateByScore(qualified, request.resultId);
  yield* iterateByScore(fallback, request.resultId);
}

/**
 * Lazily yields every book with a positive score, best first: unread books in the reader's age band, then
 * unread books for younger readers, then read books. A book whose `age_min` exceeds the age is never yielded.
 */
export function* rankBooks(bookIndex: BookIndex, request: RecommendationRequest): Generator<Candidate> {
  const { age, readBookIds } = request;
  const scores = scoreBooks(bookIndex, request.weights);
  const inAgeBand: Candidate[] = [];
  const forYoungerReaders: Candidate[] = [];
  const alreadyRead: Candidate[] = [];
  bookIndex.books.forEach((book, index) => {
    const score = scores[index];
    if (!score || (age !== 'adult' && book.age_min > age)) return;
    const candidate = { book, score: roundScore(score) };
    if (readBookIds.has(book.id)) alreadyRead.push(candidate);
    else if (age !== 'adult' && (book.age_max ?? MAX_READER_AGE) < age) forYoungerReaders.push(candidate);
    else inAgeBand.push(candidate);
  });
  for (const pool of [inAgeBand, forYoungerReaders, alreadyRead]) {
    yield* iteratePool(pool, request);
  }
}
