import { getBookProfile } from '../../domain/catalogIndex';
import type { RowByTable, TableName } from '../../domain/catalog';
import { getRouteKey } from '../../domain/quiz';
import { getSearchText } from '../../domain/text';
import type { StoredTableName } from './catalogReads';
import { queryJson, type SqlExecutor } from './database';

interface StoredRow {
  table: StoredTableName | 'batch_ids';
  lookupKey: string;
  searchText?: string;
  value: unknown;
}

const rowEncoders: { [Name in TableName]: (rows: RowByTable[Name][]) => StoredRow[] } = {
  books: (books) => [
    ...books
      .filter((book) => book.published)
      .map((book): StoredRow => ({
        table: 'books',
        lookupKey: book.id,
        searchText: getSearchText(book),
        value: book,
      })),
    // One compact row a batch lets the quiz build its index without reading every annotation.
    { table: 'book_profiles', lookupKey: '', value: books.map(getBookProfile) },
  ],
  quotes: (quotes) => quotes.map((quote) => ({ table: 'quotes', lookupKey: quote.book_id, value: quote })),
  steps: (steps) => steps.map((step) => ({ table: 'steps', lookupKey: step.id, value: step })),
  options: (options) => options.map((option) => ({ table: 'options', lookupKey: option.id, value: option })),
  routes: (routes) =>
    routes.map((route) => ({ table: 'routes', lookupKey: getRouteKey(route.option_ids), value: route })),
  tags: (tags) => tags.map((tag) => ({ table: 'tags', lookupKey: tag.id, value: tag })),
  wishes: (wishes) => wishes.map((wish) => ({ table: 'wishes', lookupKey: wish.id, value: wish })),
  known_titles: (titles) =>
    titles.map((title) => ({ table: 'known_titles', lookupKey: title.id, value: title })),
};

/** Stores one batch atomically, with the list of its ids, from which an interrupted download resumes. */
export async function insertCatalogRows<Name extends TableName>(
  executor: SqlExecutor,
  catalogId: number,
  tableName: Name,
  rows: RowByTable[Name][],
): Promise<void> {
  const batchIds: StoredRow = { table: 'batch_ids', lookupKey: tableName, value: rows.map((row) => row.id) };
  await executor.query(
    `INSERT INTO catalog_rows (catalog_id, table_name, lookup_key, search_text, json)
     SELECT ?, value ->> 'table', value ->> 'lookupKey', value ->> 'searchText', value -> 'value' FROM json_each(?)`,
    [catalogId, JSON.stringify([...rowEncoders[tableName](rows), batchIds])],
  );
}

export async function listStoredRowIds(
  executor: SqlExecutor,
  catalogId: number,
  tableName: TableName,
): Promise<string[]> {
  const batches = await queryJson<string[]>(
    executor,
    `SELECT json FROM catalog_rows WHERE catalog_id = ? AND table_name = 'batch_ids' AND lookup_key = ?`,
    [catalogId, tableName],
  );
  return batches.flat();
}
