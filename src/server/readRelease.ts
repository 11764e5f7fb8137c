import type { ClientBase, QueryConfig } from 'pg';
import { getReleaseId, PAGE_SIZE, TABLE_NAMES, type CatalogMeta, type TableName } from '../domain/catalog';
import { createRelease, type Release } from './createRelease';
import { createPage, type Page } from './pages';

const FETCH_PAGE_QUERY: QueryConfig = {
  text: `FETCH ${PAGE_SIZE} FROM table_rows`,
  // The JSON is sent as it is stored, so it is kept as bytes instead of being parsed.
  types: { getTypeParser: () => (json: string) => Buffer.from(json) },
};

async function readMeta(client: ClientBase): Promise<CatalogMeta | undefined> {
  const { rows } = await client.query<{ version: number; updated_at: Date }>(
    'SELECT version, updated_at FROM current_release',
  );
  return rows[0] && { version: rows[0].version, updated_at: rows[0].updated_at.toISOString() };
}

/** Fetches through a cursor, so that pages are compressed in the thread pool while later ones arrive. */
async function readPages(client: ClientBase, tableName: TableName): Promise<Page[]> {
  await client.query(
    `DECLARE table_rows CURSOR FOR
     SELECT row_json FROM current_release_rows WHERE table_name = $1 ORDER BY position`,
    [tableName],
  );
  const pendingPages: Promise<Page>[] = [];
  let hasMoreRows = true;
  while (hasMoreRows) {
    const { rows } = await client.query<{ row_json: Buffer }>(FETCH_PAGE_QUERY);
    pendingPages.push(createPage(rows.map((row) => row.row_json)));
    hasMoreRows = rows.length === PAGE_SIZE;
  }
  await client.query('CLOSE table_rows');
  return Promise.all(pendingPages);
}

async function readTables(client: ClientBase, meta: CatalogMeta): Promise<Release> {
  const pagesByTable = {} as Record<TableName, Page[]>;
  for (const tableName of TABLE_NAMES) {
    pagesByTable[tableName] = await readPages(client, tableName);
  }
  // Publishing refuses an empty catalog, so this is a restore that has not loaded the rows yet.
  if (pagesByTable.books[0]?.rowRanges.length === 0) {
    throw new Error(`current_release_rows has no books for version ${meta.version}`);
  }
  return createRelease(meta, pagesByTable);
}

/**
 * Returns the current release, unless there is none or its id is `knownReleaseId`. All of the server's SQL
 * runs in this read-only snapshot, whatever the privileges of the role. Discard `client` after a failure.
 */
export async function readChangedRelease(
  client: ClientBase,
  knownReleaseId: string | undefined,
): Promise<Release | undefined> {
  await client.query('BEGIN ISOLATION LEVEL REPEATABLE READ READ ONLY');
  const meta = await readMeta(client);
  const release = meta && getReleaseId(meta) !== knownReleaseId ? await readTables(client, meta) : undefined;
  await client.query('ROLLBACK');
  return release;
}
