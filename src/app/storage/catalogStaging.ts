import { ACTIVE_CATALOG_ID, type CatalogInfo } from './catalogReads';
import type { Database, SqlExecutor } from './database';

const DELETE_BATCH_ROW_COUNT = 500;

type BookCounts = Pick<CatalogInfo, 'bookCount' | 'reviewedBookCount'>;

/** Returns the id of the catalog that holds the download of `releaseId`, and creates it unless one was begun. */
export function stageCatalog(
  database: Database,
  releaseId: string,
  { hasOptionalTables }: { hasOptionalTables: boolean },
): Promise<number> {
  const params = [releaseId, Number(hasOptionalTables)];
  return database.runTransaction(async (transaction) => {
    await transaction.query(
      'INSERT OR IGNORE INTO catalogs (release_id, has_optional_tables) VALUES (?, ?)',
      params,
    );
    const [row] = await transaction.query<{ id: number }>(
      'SELECT id FROM catalogs WHERE release_id = ? AND has_optional_tables = ?',
      params,
    );
    if (!row) throw new Error(`catalogs has no row for release_id=${releaseId}`);
    return row.id;
  });
}

export async function hasOptionalTables(executor: SqlExecutor, catalogId: number): Promise<boolean> {
  const rows = await executor.query('SELECT id FROM catalogs WHERE id = ? AND has_optional_tables', [
    catalogId,
  ]);
  return rows.length > 0;
}

export async function countStagedBooks(executor: SqlExecutor, catalogId: number): Promise<BookCounts> {
  const [counts = { bookCount: 0, reviewedBookCount: 0 }] = await executor.query<BookCounts>(
    `SELECT count(*) AS bookCount, count(*) FILTER (WHERE json ->> 'reviewed') AS reviewedBookCount
     FROM catalog_rows WHERE catalog_id = ? AND table_name = 'books'`,
    [catalogId],
  );
  return counts;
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
  // An interrupted deletion must not leave rows that a download could resume from.
  await database.query('UPDATE catalogs SET release_id = NULL WHERE id = ?', [catalogId]);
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
