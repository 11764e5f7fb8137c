import type { Book, Quote } from '../../domain/catalog';
import { getSearchText } from '../../domain/text';
import { findCatalogRows } from './catalogReads';
import { queryJson } from './database';
import type { ReaderExecutor } from './readerDatabase';

export type ReadingStatus = 'to_read' | 'read';

/** A book with its current text, or the stored copy if it is no longer in the catalog. */
export interface DisplayedBook {
  book: Book;
  quote: Quote | null;
  isWithdrawn: boolean;
}

export interface SavedBookRow {
  sequence: number;
  book_id: string;
  saved_at: string;
  status: ReadingStatus;
  search_text: string;
  book_json: string;
  /** The book's default quote. */
  quote_json: string;
  /** The quote that was displayed when the book was saved. */
  matched_quote_json: string;
  note: string;
  note_search_text: string;
}

export async function findSavedBookRow(
  reader: ReaderExecutor,
  bookId: string,
): Promise<SavedBookRow | undefined> {
  const [row] = await reader.query<SavedBookRow>(
    `SELECT * FROM ${reader.schema}.saved_books WHERE book_id = ?`,
    [bookId],
  );
  return row;
}

/** Stores copies of the book, its default quote and `quote`. Does nothing if the book is saved already. */
export async function saveBook(
  reader: ReaderExecutor,
  { book, quote }: Omit<DisplayedBook, 'isWithdrawn'>,
): Promise<void> {
  const quotes = await findCatalogRows(reader, 'quotes', [book.id]);
  const defaultQuote = quotes.find(({ is_default }) => is_default) ?? quote;
  await reader.query(
    `INSERT INTO ${reader.schema}.saved_books
       (status, book_id, saved_at, search_text, book_json, quote_json, matched_quote_json)
     VALUES ('to_read', ?, ?, ?, ?, ?, ?) ON CONFLICT DO NOTHING`,
    [
      book.id,
      new Date().toISOString(),
      getSearchText(book),
      ...[book, defaultQuote, quote].map((row) => JSON.stringify(row)),
    ],
  );
}

/** Returns the deleted row, for `restoreSavedBook`. */
export async function deleteSavedBook(
  reader: ReaderExecutor,
  bookId: string,
): Promise<SavedBookRow | undefined> {
  const row = await findSavedBookRow(reader, bookId);
  await reader.query(`DELETE FROM ${reader.schema}.saved_books WHERE book_id = ?`, [bookId]);
  return row;
}

/** Restores a deleted row's position, status and note, also if the book has been saved again since. */
export async function restoreSavedBook(reader: ReaderExecutor, row: SavedBookRow): Promise<void> {
  const columnNames = Object.keys(row) as (keyof SavedBookRow)[];
  await reader.query(
    `INSERT OR REPLACE INTO ${reader.schema}.saved_books (${columnNames.join()})
     VALUES (${columnNames.map(() => '?').join()})`,
    columnNames.map((name) => row[name]),
  );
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

/** Increases with every save, but not with a removal or its undo. */
export async function getLastSavedSequence(reader: ReaderExecutor): Promise<number> {
  const [row] = await reader.query<{ seq: number }>(
    `SELECT seq FROM ${reader.schema}.sqlite_sequence WHERE name = 'saved_books'`,
  );
  return row?.seq ?? 0;
}

export async function getReadBookIds(reader: ReaderExecutor): Promise<Set<string>> {
  // One aggregated row, because the driver creates an object for each row.
  const [bookIds] = await queryJson<string[]>(
    reader,
    `SELECT json_group_array(book_id) AS json FROM ${reader.schema}.saved_books WHERE status = 'read'`,
  );
  return new Set(bookIds);
}
