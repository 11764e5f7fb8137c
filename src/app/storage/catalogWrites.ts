import { getBookProfile } from '../../domain/bookIndex';
import type { RowByTable, TableName } from '../../domain/catalog';
import { getRouteKey } from '../../domain/quiz';
import { getSearchText } from '../../domain/text';
import { ACTIVE_CATALOG_ID, type CatalogInfo, type StoredTableName } from './catalogReads';
import type { Database, SqlExecutor } from './database';

const DELETE_BATCH_ROW_COUNT = 500;

interface StoredRow {
  table: StoredTableName;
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
};

export async function createStagedCatalog(database: Database): Promise<number> {
  const [row] = await database.runTransaction(async (transaction) => {
    await transaction.query('INSERT INTO catalogs DEFAULT VALUES');
    return transaction.query<{ id: number }>('SELECT last_insert_rowid() AS id');
  });
  if (!row) throw new Error('last_insert_rowid() returned no row');
  return row.id;
}

export async function insertCatalogRows<Name extends TableName>(
  executor: SqlExecutor,
  catalogId: number,
  tableName: Name,
  rows: RowByTable[Name][],
): Promise<void> {
  await executor.query(
    `INSERT INTO catalog_rows (catalog_id, table_name, lookup_key, search_text, json)
     SELECT ?, value ->> 'table', value ->> 'lookupKey', value ->> 'searchText', value -> 'value' FROM json_each(?)`,
    [catalogId, JSON.stringify(rowEncoders[tableName](rows))],
  );
}

/** Replaces the active catalog in one atomic statement. */
export async function activateCatalog(executor: SqlExecutor, catalog: CatalogInfo): Promise<void> {
  await executor.query(
    `INSERT OR REPLACE INTO sync_state
       (id, catalog_id, local_version, catalog_updated_at, book_count, reviewed_book_count, last_sync_at)
     VALUES (1, ?, ?, ?, ?, ?, ?)`,
    [
      catalog.id,
      catalog.version,
      catalog.updatedAt,
      catalog.bookCount,
      catalog.reviewedBookCount,
      new Date().toISOString(),
    ],
  );
}

/** Lists every catalog except the active one and `retainedCatalogId`. */
export async function listUnusedCatalogIds(
  executor: SqlExecutor,
  retainedCatalogId: number | null,
): Promise<number[]> {
  const rows = await executor.query<{ id: number }>(
    `SELECT id FROM catalogs WHERE id IS NOT ? AND id IS NOT ${ACTIVE_CATALOG_ID}`,
    [retainedCatalogId],
  );
  return rows.map((row) => row.id);
}

/** Deletes in batches, so that a reader's query never waits in the queue behind a whole catalog. */
export async function deleteCatalog(database: Database, catalogId: number): Promise<void> {
  const batches = await database.query<{ firstRowId: number; lastRowId: number }>(
    `SELECT min(rowid) AS firstRowId, max(rowid) AS lastRowId FROM catalog_rows
     WHERE catalog_id = ? GROUP BY rowid / ${DELETE_BATCH_ROW_COUNT}`,
    [catalogId],
  );
  for (const { firstRowId, lastRowId } of batches) {
    // NOT INDEXED selects the rowid range instead of scanning the catalog's index for each batch.
    await database.query(
      'DELETE FROM catalog_rows NOT INDEXED WHERE catalog_id = ? AND rowid BETWEEN ? AND ?',
      [catalogId, firstRowId, lastRowId],
    );
  }
  await database.query('DELETE FROM catalogs WHERE id = ?', [catalogId]);
}
