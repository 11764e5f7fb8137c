import type { Book } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';
import type { SqlValue } from '../ports';
import { getListSearchTerms } from './bookNotes';
import { ACTIVE_CATALOG_ID } from './catalogReads';
import type { ReaderExecutor } from './readerDatabase';
import type { ReadingStatus } from './savedBooks';

export interface SavedBook {
  sequence: number;
  status: ReadingStatus;
  note: string;
  book: Book;
  isWithdrawn: boolean;
}

export interface SavedBookFilter {
  status: ReadingStatus | null;
  searchQuery: string;
}

export const NO_FILTER: SavedBookFilter = { status: null, searchQuery: '' };

type ListRow = Pick<SavedBook, 'sequence' | 'status' | 'note'> & { json: string; is_withdrawn: number };

/** Selects `columns` from the saved books that match `filter`. Their `json` is the book's current text. */
function queryMatches<Row>(
  reader: ReaderExecutor,
  filter: SavedBookFilter,
  { columns = '*', clauses, params = [] }: { columns?: string; clauses: string; params?: SqlValue[] },
): Promise<Row[]> {
  return reader.query(
    `SELECT ${columns} FROM (
       SELECT saved.sequence, saved.book_id, saved.status, saved.note,
              coalesce(live.json, saved.book_json) AS json, live.json IS NULL AS is_withdrawn
       FROM ${reader.schema}.saved_books AS saved
       LEFT JOIN catalog_rows AS live
         ON live.catalog_id = ${ACTIVE_CATALOG_ID} AND live.table_name = 'books' AND live.lookup_key = saved.book_id
       WHERE saved.status = coalesce(?, saved.status) AND NOT EXISTS (
         SELECT 1 FROM json_each(?) AS term
         WHERE instr(coalesce(live.search_text, saved.search_text), term.value) = 0
           AND instr(' ' || saved.note_search_text, ' ' || term.value) = 0
       )
     ) ${clauses}`,
    [filter.status, JSON.stringify(getListSearchTerms(filter.searchQuery)), ...params],
  );
}

function decodeRow({ sequence, status, note, json, is_withdrawn }: ListRow): SavedBook {
  const book = completeRow('books', JSON.parse(json) as object);
  return { sequence, status, note, book, isWithdrawn: is_withdrawn === 1 };
}

/** Lists one page, newest first. The next page starts before the last book's `sequence`. */
export async function listSavedBooks(
  reader: ReaderExecutor,
  filter: SavedBookFilter,
  page: { beforeSequence: number; limit: number },
): Promise<SavedBook[]> {
  const rows = await queryMatches<ListRow>(reader, filter, {
    clauses: 'WHERE sequence < ? ORDER BY sequence DESC LIMIT ?',
    params: [page.beforeSequence, page.limit],
  });
  return rows.map(decodeRow);
}

/** Returns undefined if the book is not saved or does not match `filter`. */
export async function findSavedBook(
  reader: ReaderExecutor,
  filter: SavedBookFilter,
  bookId: string,
): Promise<SavedBook | undefined> {
  const [row] = await queryMatches<ListRow>(reader, filter, {
    clauses: 'WHERE book_id = ?',
    params: [bookId],
  });
  return row && decodeRow(row);
}

/** Lists every match, newest first, and not only the loaded pages. */
export function listSavedBookNames(
  reader: ReaderExecutor,
  filter: SavedBookFilter,
): Promise<Pick<Book, 'author' | 'title'>[]> {
  return queryMatches(reader, filter, {
    columns: `json ->> 'author' AS author, json ->> 'title' AS title`,
    clauses: 'ORDER BY sequence DESC',
  });
}
