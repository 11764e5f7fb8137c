import type { BookProfile } from '../../domain/bookIndex';
import type { RowByTable } from '../../domain/catalog';
import { queryJson, type SqlExecutor } from './database';

export const ACTIVE_CATALOG_ID = '(SELECT catalog_id FROM sync_state)';

export interface CatalogInfo {
  id: number;
  version: number;
  updatedAt: string;
  bookCount: number;
  reviewedBookCount: number;
}

interface StoredRowByTable extends RowByTable {
  book_profiles: BookProfile[];
}

export type StoredTableName = keyof StoredRowByTable;

export async function getActiveCatalog(executor: SqlExecutor): Promise<CatalogInfo | null> {
  const [catalog] = await executor.query<CatalogInfo>(
    `SELECT catalog_id AS id, local_version AS version, catalog_updated_at AS updatedAt,
            book_count AS bookCount, reviewed_book_count AS reviewedBookCount
     FROM sync_state`,
  );
  return catalog ?? null;
}

/** Lists a whole table, in the server's order. */
export function listCatalogRows<Name extends StoredTableName>(
  executor: SqlExecutor,
  tableName: Name,
  catalogId: number,
): Promise<StoredRowByTable[Name][]> {
  return queryJson(
    executor,
    'SELECT json FROM catalog_rows WHERE catalog_id = ? AND table_name = ? ORDER BY rowid',
    [catalogId, tableName],
  );
}

/** Finds books and quotes by book id, and routes by route key. `catalogId` defaults to the active catalog. */
export function findCatalogRows<Name extends 'books' | 'quotes' | 'routes'>(
  executor: SqlExecutor,
  tableName: Name,
  lookupKeys: string[],
  catalogId?: number,
): Promise<RowByTable[Name][]> {
  return queryJson(
    executor,
    `SELECT json FROM catalog_rows
     WHERE catalog_id = coalesce(?, ${ACTIVE_CATALOG_ID}) AND table_name = ?
       AND lookup_key IN (SELECT value FROM json_each(?))`,
    [catalogId ?? null, tableName, JSON.stringify(lookupKeys)],
  );
}
