import type { Book, Quote } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';
import { selectQuote } from '../../domain/selectQuote';
import { getSearchTerms, getSearchText } from '../../domain/text';
import { ACTIVE_CATALOG_ID, findCatalogRows } from './catalogReads';
import { queryJson } from './database';
import type { ReaderExecutor } from './readerDatabase';

export type ReadingStatus = 'to_read' | 'read';

/** A book with its current text, or the stored copy if it is no longer in the catalog. */
export interface DisplayedBook {
  book: Book;
  quote: Quote | null;
  isWithdrawn: boolean;
}

export interface SavedBook {
  sequence: number;
  status: ReadingStatus;
  book: Book;
  isWithdrawn: boolean;
}

export interface SavedBookFilter {
  status: ReadingStatus | null;
  searchQuery: string;
}

export interface SavedBookRow {
  /** Null assigns the next sequence number. */
  sequence: number | null;
  book_id: string;
  saved_at: string;
  status: ReadingStatus;
  search_text: string;
  book_json: string;
  quote_json: string;
}

/** Does nothing if the book is saved already. */
export async function insertSavedBookRow(reader: ReaderExecutor, row: SavedBookRow): Promise<void> {
  await reader.query(
    `INSERT INTO ${reader.schema}.saved_books (sequence, book_id, saved_at, status, search_text, book_json, quote_json)
     VALUES (?, ?, ?, ?, ?, ?, ?) ON CONFLICT DO NOTHING`,
    [row.sequence, row.book_id, row.saved_at, row.status, row.search_text, row.book_json, row.quote_json],
  );
}

async function findSavedBookRow(reader: ReaderExecutor, bookId: string): Promise<SavedBookRow | undefined> {
  const [row] = await reader.query<SavedBookRow>(
    `SELECT * FROM ${reader.schema}.saved_books WHERE book_id = ?`,
    [bookId],
  );
  return row;
}

async function findDefaultQuote(reader: ReaderExecutor, bookId: string): Promise<Quote | null> {
  return selectQuote(await findCatalogRows(reader, 'quotes', [bookId]), bookId, {}) ?? null;
}

/** Stores a copy of the book and its default quote. Saving a saved book keeps its status and position. */
export async function saveBook(
  reader: ReaderExecutor,
  { book, quote }: Omit<DisplayedBook, 'isWithdrawn'>,
): Promise<void> {
  await insertSavedBookRow(reader, {
    sequence: null,
    book_id: book.id,
    saved_at: new Date().toISOString(),
    status: 'to_read',
    search_text: getSearchText(book),
    book_json: JSON.stringify(book),
    quote_json: JSON.stringify((await findDefaultQuote(reader, book.id)) ?? quote),
  });
}

/** Returns the deleted row, which `insertSavedBookRow` restores at its original position. */
export async function deleteSavedBook(
  reader: ReaderExecutor,
  bookId: string,
): Promise<SavedBookRow | undefined> {
  const row = await findSavedBookRow(reader, bookId);
  await reader.query(`DELETE FROM ${reader.schema}.saved_books WHERE book_id = ?`, [bookId]);
  return row;
}

export async function setReadingStatus(
  reader: ReaderExecutor,
  bookId: string,
  status: ReadingStatus,
): Promise<void> {
  await reader.query(`UPDATE ${reader.schema}.saved_books SET status = ? WHERE book_id = ?`, [
    status,
    bookId,
  ]);
}

/** Returns null if the book is not saved. */
export async function getReadingStatus(
  reader: ReaderExecutor,
  bookId: string,
): Promise<ReadingStatus | null> {
  return (await findSavedBookRow(reader, bookId))?.status ?? null;
}

export async function countSavedBooks(reader: ReaderExecutor): Promise<number> {
  const [row] = await reader.query<{ count: number }>(
    `SELECT count(*) AS count FROM ${reader.schema}.saved_books`,
  );
  return row?.count ?? 0;
}

export async function getReadBookIds(reader: ReaderExecutor): Promise<Set<string>> {
  // One aggregated row, because the driver creates an object for each row.
  const [bookIds] = await queryJson<string[]>(
    reader,
    `SELECT json_group_array(book_id) AS json FROM ${reader.schema}.saved_books WHERE status = 'read'`,
  );
  return new Set(bookIds);
}

/** Lists one page, newest first. The next page starts before the last book's `sequence`. */
export async function listSavedBooks(
  reader: ReaderExecutor,
  filter: SavedBookFilter,
  page: { beforeSequence: number; limit: number },
): Promise<SavedBook[]> {
  const rows = await reader.query<{
    sequence: number;
    status: ReadingStatus;
    json: string;
    is_withdrawn: number;
  }>(
    `SELECT saved.sequence, saved.status, coalesce(live.json, saved.book_json) AS json,
            live.json IS NULL AS is_withdrawn
     FROM ${reader.schema}.saved_books AS saved
     LEFT JOIN catalog_rows AS live
       ON live.catalog_id = ${ACTIVE_CATALOG_ID} AND live.table_name = 'books' AND live.lookup_key = saved.book_id
     WHERE saved.sequence < ? AND saved.status = coalesce(?, saved.status)
       AND NOT EXISTS (
         SELECT 1 FROM json_each(?) AS term
         WHERE instr(coalesce(live.search_text, saved.search_text), term.value) = 0
       )
     ORDER BY saved.sequence DESC LIMIT ?`,
    [page.beforeSequence, filter.status, JSON.stringify(getSearchTerms(filter.searchQuery)), page.limit],
  );
  return rows.map((row) => ({
    sequence: row.sequence,
    status: row.status,
    book: completeRow('books', JSON.parse(row.json) as object),
    isWithdrawn: row.is_withdrawn === 1,
  }));
}

/** Loads a book with its default quote from the catalog, or else from its saved copy. */
export async function loadDisplayedBook(
  reader: ReaderExecutor,
  bookId: string,
): Promise<DisplayedBook | null> {
  const [book] = await findCatalogRows(reader, 'books', [bookId]);
  if (book) return { book, quote: await findDefaultQuote(reader, bookId), isWithdrawn: false };
  const row = await findSavedBookRow(reader, bookId);
  if (!row) return null;
  const quote = JSON.parse(row.quote_json) as object | null;
  return {
    book: completeRow('books', JSON.parse(row.book_json) as object),
    quote: quote && completeRow('quotes', quote),
    isWithdrawn: true,
  };
}
