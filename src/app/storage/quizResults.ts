import type { Option, TagWeights } from '../../domain/catalog';
import { getChoicesKey } from '../../domain/quiz';
import type { PastResult } from '../../domain/ranking';
import { selectQuote } from '../../domain/selectQuote';
import { findCatalogRows } from './catalogReads';
import { queryJson, type SqlExecutor } from './database';
import type { DisplayedBook } from './savedBooks';

export const MAX_RESULT_COUNT = 50;

export interface ResultPick extends DisplayedBook {
  score: number;
}

/** Holds copies of its options, books and quotes, because withdrawn rows vanish from the catalog. */
export interface QuizResult {
  id: string;
  createdAt: string;
  choices: Option[];
  routeId: string | null;
  weights: TagWeights;
  picks: ResultPick[];
}

export interface QuizResultRow {
  /** Null assigns the next sequence number. */
  sequence: number | null;
  id: string;
  summary_json: string;
  json: string;
}

export function listBookIds(result: QuizResult): string[] {
  return result.picks.map((pick) => pick.book.id);
}

function encodeResult(result: QuizResult): QuizResultRow {
  const summary: PastResult = {
    routeKey: getChoicesKey(result.choices),
    bookIds: listBookIds(result),
  };
  return {
    sequence: null,
    id: result.id,
    summary_json: JSON.stringify(summary),
    json: JSON.stringify(result),
  };
}

/** Inserts the rows, or updates them by id, then deletes all but the newest 50. */
export async function upsertResultRows(executor: SqlExecutor, rows: QuizResultRow[]): Promise<void> {
  for (const row of rows) {
    await executor.query(
      `INSERT INTO quiz_results (sequence, id, summary_json, json) VALUES (?, ?, ?, ?)
       ON CONFLICT (id) DO UPDATE SET summary_json = excluded.summary_json, json = excluded.json`,
      [row.sequence, row.id, row.summary_json, row.json],
    );
  }
  await executor.query(
    'DELETE FROM quiz_results WHERE sequence <= (SELECT sequence FROM quiz_results ORDER BY sequence DESC LIMIT 1 OFFSET ?)',
    [MAX_RESULT_COUNT],
  );
}

export function saveResult(executor: SqlExecutor, result: QuizResult): Promise<void> {
  return upsertResultRows(executor, [encodeResult(result)]);
}

export interface ResultFilter {
  id?: string;
  routeKey?: string;
}

/** An empty filter matches every result. `upsertResultRows` restores the returned rows. */
export async function deleteResults(executor: SqlExecutor, filter: ResultFilter): Promise<QuizResultRow[]> {
  const matchingRows = `quiz_results
    WHERE coalesce(id = ?, true) AND coalesce(summary_json ->> 'routeKey' = ?, true)`;
  const params = [filter.id ?? null, filter.routeKey ?? null];
  const rows = await executor.query<QuizResultRow>(`SELECT * FROM ${matchingRows}`, params);
  await executor.query(`DELETE FROM ${matchingRows}`, params);
  return rows;
}

/** Lists the other results' summaries, newest first, for the repeat penalty of `resultId`. */
export function listPastResults(executor: SqlExecutor, resultId: string): Promise<PastResult[]> {
  return queryJson(
    executor,
    'SELECT summary_json AS json FROM quiz_results WHERE id <> ? ORDER BY sequence DESC',
    [resultId],
  );
}

/** Replaces the stored books with the active catalog's, and marks those that it lacks. */
async function applyCurrentBooks(executor: SqlExecutor, results: QuizResult[]): Promise<QuizResult[]> {
  const books = await findCatalogRows(executor, 'books', results.flatMap(listBookIds));
  const booksById = new Map(books.map((book) => [book.id, book]));
  return results.map((result) => ({
    ...result,
    picks: result.picks.map((pick) => {
      const book = booksById.get(pick.book.id);
      return { ...pick, book: book ?? pick.book, isWithdrawn: !book };
    }),
  }));
}

/** Replaces the stored quotes of published books with the active catalog's. */
async function applyCurrentQuotes(executor: SqlExecutor, result: QuizResult): Promise<QuizResult> {
  const quotes = await findCatalogRows(executor, 'quotes', listBookIds(result));
  return {
    ...result,
    picks: result.picks.map((pick) => {
      if (pick.isWithdrawn) return pick;
      const sameQuote = quotes.find((quote) => quote.id === pick.quote?.id && quote.book_id === pick.book.id);
      return { ...pick, quote: sameQuote ?? selectQuote(quotes, pick.book.id, result.weights) ?? null };
    }),
  };
}

/** Lists the results, newest first. The quotes are the stored copies, since no list displays them. */
export async function listResults(executor: SqlExecutor, limit = MAX_RESULT_COUNT): Promise<QuizResult[]> {
  const results = await queryJson<QuizResult>(
    executor,
    'SELECT json FROM quiz_results ORDER BY sequence DESC LIMIT ?',
    [limit],
  );
  return applyCurrentBooks(executor, results);
}

export async function loadResult(executor: SqlExecutor, resultId: string): Promise<QuizResult | null> {
  const results = await queryJson<QuizResult>(executor, 'SELECT json FROM quiz_results WHERE id = ?', [
    resultId,
  ]);
  const [result] = await applyCurrentBooks(executor, results);
  return result ? applyCurrentQuotes(executor, result) : null;
}
