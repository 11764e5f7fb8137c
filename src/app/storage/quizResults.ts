import type { Option, ReaderAge, TagWeights } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';
import { getChoicesKey } from '../../domain/quiz';
import type { PastResult } from '../../domain/ranking';
import { selectQuote } from '../../domain/selectQuote';
import { NO_TASTES, type Favourite, type Tastes } from '../../domain/tastes';
import { findCatalogRows } from './catalogReads';
import { queryJson } from './database';
import type { ReaderExecutor } from './readerDatabase';
import type { DisplayedBook } from './savedBooks';

export const MAX_RESULT_COUNT = 50;

export interface ResultPick extends DisplayedBook {
  score: number;
  /** The favourite or liked book that this book is known to resemble. */
  resembles: Favourite | null;
}

/** Holds copies of its options, books and quotes, because withdrawn rows vanish from the catalog. */
export interface QuizResult {
  id: string;
  createdAt: string;
  choices: Option[];
  routeId: string | null;
  weights: TagWeights;
  /** The age that the books were ranked for. Null in a result of format 1. */
  age: ReaderAge | null;
  tastes: Tastes;
  picks: ResultPick[];
  /** Shared by a quiz's result and by every further set that the reader asks for from it. */
  sittingId: string;
  /** The books of the sets that led to this one, which may have left History since. */
  earlierBookIds: string[];
  /** Every book that this result has displayed, including those that a wish or a dismissal replaced. */
  shownBookIds: string[];
}

export type ResultSummary = PastResult & Pick<QuizResult, 'id' | 'sittingId' | 'shownBookIds'>;

/** The fields that every format stores. */
type StoredResult = Pick<QuizResult, 'id' | 'createdAt' | 'choices' | 'routeId' | 'weights'> & {
  picks: Omit<ResultPick, 'resembles'>[];
};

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
  const summary: Omit<ResultSummary, 'id'> = {
    routeKey: getChoicesKey(result.choices),
    bookIds: listBookIds(result),
    sittingId: result.sittingId,
    shownBookIds: result.shownBookIds,
  };
  return {
    sequence: null,
    id: result.id,
    summary_json: JSON.stringify(summary),
    json: JSON.stringify(result),
  };
}

/** Gives a result of format 1, and its copies of catalog rows, the defaults of the newer fields. */
function decodeResult(stored: StoredResult): QuizResult {
  return {
    age: null,
    tastes: NO_TASTES,
    // Format 1 does not link its sets, so those with the same choices count as one sitting.
    sittingId: getChoicesKey(stored.choices),
    earlierBookIds: [],
    shownBookIds: stored.picks.map((pick) => pick.book.id),
    ...stored,
    choices: stored.choices.map((choice) => completeRow('options', choice)),
    picks: stored.picks.map((pick) => ({
      resembles: null,
      ...pick,
      book: completeRow('books', pick.book),
      quote: pick.quote && completeRow('quotes', pick.quote),
    })),
  };
}

/** Inserts the rows, or updates them by id, then deletes all but the newest 50. */
export async function upsertResultRows(reader: ReaderExecutor, rows: QuizResultRow[]): Promise<void> {
  for (const row of rows) {
    await reader.query(
      `INSERT INTO ${reader.schema}.quiz_results (sequence, id, summary_json, json) VALUES (?, ?, ?, ?)
       ON CONFLICT (id) DO UPDATE SET summary_json = excluded.summary_json, json = excluded.json`,
      [row.sequence, row.id, row.summary_json, row.json],
    );
  }
  await reader.query(
    `DELETE FROM ${reader.schema}.quiz_results WHERE sequence <= (SELECT sequence FROM ${reader.schema}.quiz_results ORDER BY sequence DESC LIMIT 1 OFFSET ?)`,
    [MAX_RESULT_COUNT],
  );
}

export function saveResult(reader: ReaderExecutor, result: QuizResult): Promise<void> {
  return upsertResultRows(reader, [encodeResult(result)]);
}

export interface ResultFilter {
  id?: string;
  /** Also matches a card of the same step and title, since an editor may have recreated it under a new id. */
  choice?: Option;
}

/** An empty filter matches every result. `upsertResultRows` restores the returned rows. */
export async function deleteResults(
  reader: ReaderExecutor,
  { id, choice }: ResultFilter,
): Promise<QuizResultRow[]> {
  const matchingRows = `${reader.schema}.quiz_results WHERE coalesce(id = ?, true) AND EXISTS (
    SELECT 1 FROM json_each(quiz_results.json, '$.choices')
    WHERE coalesce(value ->> 'id' = ? OR (value ->> 'step' = ? AND value ->> 'title' = ?), true)
  )`;
  const params = [id, choice?.id, choice?.step, choice?.title].map((value) => value ?? null);
  const rows = await reader.query<QuizResultRow>(`SELECT * FROM ${matchingRows}`, params);
  await reader.query(`DELETE FROM ${matchingRows}`, params);
  return rows;
}

/** Newest first. */
export async function listResultSummaries(reader: ReaderExecutor): Promise<ResultSummary[]> {
  const rows = await reader.query<Pick<QuizResultRow, 'id' | 'summary_json'>>(
    `SELECT id, summary_json FROM ${reader.schema}.quiz_results ORDER BY sequence DESC`,
  );
  return rows.map(({ id, summary_json }) => {
    const summary = JSON.parse(summary_json) as PastResult;
    return { id, sittingId: summary.routeKey, shownBookIds: summary.bookIds, ...summary };
  });
}

/** Replaces the stored books with the active catalog's, and marks those that it lacks. */
async function applyCurrentBooks(reader: ReaderExecutor, results: QuizResult[]): Promise<QuizResult[]> {
  const books = await findCatalogRows(reader, 'books', results.flatMap(listBookIds));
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
async function applyCurrentQuotes(reader: ReaderExecutor, result: QuizResult): Promise<QuizResult> {
  const quotes = await findCatalogRows(reader, 'quotes', listBookIds(result));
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
export async function listResults(reader: ReaderExecutor, limit = MAX_RESULT_COUNT): Promise<QuizResult[]> {
  const results = await queryJson<StoredResult>(
    reader,
    `SELECT json FROM ${reader.schema}.quiz_results ORDER BY sequence DESC LIMIT ?`,
    [limit],
  );
  return applyCurrentBooks(reader, results.map(decodeResult));
}

/** Loads a result with its stored copies of the books and quotes. */
export async function loadStoredResult(reader: ReaderExecutor, resultId: string): Promise<QuizResult | null> {
  const sql = `SELECT json FROM ${reader.schema}.quiz_results WHERE id = ?`;
  const [stored] = await queryJson<StoredResult>(reader, sql, [resultId]);
  return stored ? decodeResult(stored) : null;
}

/** Loads a result with the active catalog's text. */
export async function loadResult(reader: ReaderExecutor, resultId: string): Promise<QuizResult | null> {
  const storedResult = await loadStoredResult(reader, resultId);
  const [result] = storedResult ? await applyCurrentBooks(reader, [storedResult]) : [];
  return result ? applyCurrentQuotes(reader, result) : null;
}
