import { v4 as createUuid } from '@lukeed/uuid';
import { MIN_READER_AGE, type Option } from '../../domain/catalog';
import { getChoicesKey, getWeights } from '../../domain/quiz';
import type { Candidate, RecommendationRequest } from '../../domain/ranking';
import { findReplacement, recommendBooks } from '../../domain/recommend';
import { selectQuote } from '../../domain/selectQuote';
import type { LoadedCatalog } from '../storage/catalogCache';
import { findCatalogRows } from '../storage/catalogReads';
import type { SqlExecutor } from '../storage/database';
import { listPastResults, type QuizResult, type ResultPick } from '../storage/quizResults';
import { getReaderAge } from '../storage/readerData';
import { getReadBookIds } from '../storage/savedBooks';

type ResultHeader = Omit<QuizResult, 'picks'>;

async function buildRequest(executor: SqlExecutor, result: ResultHeader): Promise<RecommendationRequest> {
  return {
    resultId: result.id,
    routeKey: getChoicesKey(result.choices),
    weights: result.weights,
    age: (await getReaderAge(executor)) ?? MIN_READER_AGE,
    readBookIds: await getReadBookIds(executor),
    history: await listPastResults(executor, result.id),
  };
}

async function loadPicks(
  executor: SqlExecutor,
  catalog: LoadedCatalog,
  result: ResultHeader,
  candidates: Candidate[],
): Promise<ResultPick[]> {
  const bookIds = candidates.map((candidate) => candidate.book.id);
  const books = await findCatalogRows(executor, 'books', bookIds, catalog.id);
  const quotes = await findCatalogRows(executor, 'quotes', bookIds, catalog.id);
  return candidates.map((candidate) => {
    const book = books.find(({ id }) => id === candidate.book.id);
    if (!book) throw new Error(`Book id=${candidate.book.id} is missing from catalog id=${catalog.id}`);
    const quote = selectQuote(quotes, book.id, result.weights) ?? null;
    return { book, quote, score: candidate.score, isWithdrawn: false };
  });
}

/** `shownBookIds` rank as read books do, so they return only when too few others match. */
export async function computeResult(
  executor: SqlExecutor,
  catalog: LoadedCatalog,
  choices: Option[],
  shownBookIds: string[] = [],
): Promise<QuizResult> {
  const [route] = await findCatalogRows(executor, 'routes', [getChoicesKey(choices)], catalog.id);
  const header: ResultHeader = {
    // Not cryptographic, since Hermes has no Web Crypto. The id only seeds tie-breaking.
    id: createUuid(),
    createdAt: new Date().toISOString(),
    choices,
    routeId: route?.id ?? null,
    weights: getWeights(choices, route),
  };
  const request = await buildRequest(executor, header);
  const readBookIds = new Set([...request.readBookIds, ...shownBookIds]);
  const candidates = recommendBooks(await catalog.loadBookIndex(executor), { ...request, readBookIds });
  return { ...header, picks: await loadPicks(executor, catalog, header, candidates) };
}

/** Replaces the pick of `bookId` with the next best book, or drops it if no book is left. */
export async function replacePick(
  executor: SqlExecutor,
  catalog: LoadedCatalog,
  result: QuizResult,
  bookId: string,
): Promise<QuizResult> {
  const books = result.picks.map((pick) => pick.book);
  const replacedIndex = books.findIndex((book) => book.id === bookId);
  const candidate = findReplacement(
    await catalog.loadBookIndex(executor),
    await buildRequest(executor, result),
    books,
    replacedIndex,
  );
  const newPicks = await loadPicks(executor, catalog, result, candidate ? [candidate] : []);
  return {
    ...result,
    picks: result.picks.flatMap((pick, index) => (index === replacedIndex ? newPicks : [pick])),
  };
}
