import { ACTIVE_CATALOG_ID } from './catalogReads';
import type { SqlExecutor } from './database';

export interface StoredCover {
  fileName: string;
  /** 0 for a cover that was missing or too large. */
  byteCount: number;
  /** 1 if it was downloaded since the last catalog update, else 0. */
  isFromActiveCatalog: number;
}

/** Lists the distinct `cover_url` values of the active catalog, in an order that depends on nothing else. */
export async function listCoverUrls(executor: SqlExecutor): Promise<string[]> {
  // The conditions are those of the index catalog_rows_cover.
  const rows = await executor.query<{ url: string }>(
    `SELECT DISTINCT json ->> 'cover_url' AS url FROM catalog_rows INDEXED BY catalog_rows_cover
     WHERE catalog_id = ${ACTIVE_CATALOG_ID} AND table_name = 'books' AND json ->> 'cover_url' IS NOT NULL
     ORDER BY url`,
  );
  return rows.map((row) => row.url);
}

export function listStoredCovers(executor: SqlExecutor): Promise<StoredCover[]> {
  return executor.query(
    `SELECT file_name AS fileName, byte_count AS byteCount, catalog_id = ${ACTIVE_CATALOG_ID} AS isFromActiveCatalog
     FROM covers`,
  );
}

export async function saveCover(
  executor: SqlExecutor,
  fileName: string,
  dataUri: string | null,
  byteCount: number,
): Promise<void> {
  await executor.query(
    `INSERT OR REPLACE INTO covers (file_name, catalog_id, byte_count, data_uri)
     VALUES (?, ${ACTIVE_CATALOG_ID}, ?, ?)`,
    [fileName, byteCount, dataUri],
  );
}

export async function deleteCover(executor: SqlExecutor, fileName: string): Promise<void> {
  await executor.query('DELETE FROM covers WHERE file_name = ?', [fileName]);
}

/** Returns the cover as a data URI, or null if the device does not have it. */
export async function loadCover(executor: SqlExecutor, fileName: string): Promise<string | null> {
  const [row] = await executor.query<{ data_uri: string | null }>(
    'SELECT data_uri FROM covers WHERE file_name = ?',
    [fileName],
  );
  return row?.data_uri ?? null;
}
