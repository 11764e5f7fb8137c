import type { ClientBase } from 'pg';
import { queryRow, withTransaction } from './connection';

/** A row of the views publish_problems, publish_advice and pending_changes. */
export interface ReportLine {
  subject: string;
  text: string;
}

export interface Release {
  version: number;
  publishedAt: Date;
  publishedBy: string;
  bookCount: number;
  restoredVersion: number | null;
}

async function readReportView(
  client: ClientBase,
  viewName: string,
  textColumn: string,
): Promise<ReportLine[]> {
  const { rows } = await client.query<ReportLine>(
    `SELECT concat_ws(' ', "что", "запись") AS subject, "${textColumn}" AS text FROM ${viewName}`,
  );
  return rows;
}

export function listProblems(client: ClientBase): Promise<ReportLine[]> {
  return readReportView(client, 'publish_problems', 'проблема');
}

export function listAdvice(client: ClientBase): Promise<ReportLine[]> {
  return readReportView(client, 'publish_advice', 'совет');
}

export function listPendingChanges(client: ClientBase): Promise<ReportLine[]> {
  return readReportView(client, 'pending_changes', 'изменение');
}

/** Newest first. */
export async function listReleases(client: ClientBase): Promise<Release[]> {
  const { rows } = await client.query<Release>(
    `SELECT "версия" AS version, "когда" AS "publishedAt", "кто" AS "publishedBy", "книг" AS "bookCount",
       "повторяет версию" AS "restoredVersion"
     FROM release_history`,
  );
  return rows;
}

/**
 * Must be the transaction's first query. It takes one snapshot after the lock, so the rows that the transaction
 * reads are the rows that it publishes.
 */
export async function lockCatalog(client: ClientBase): Promise<void> {
  await client.query('SET TRANSACTION ISOLATION LEVEL REPEATABLE READ; LOCK catalog_meta IN EXCLUSIVE MODE');
}

/** Returns the new version. */
export async function publishNextVersion(client: ClientBase): Promise<number> {
  const sql = 'UPDATE catalog_meta SET version = version + 1 RETURNING version';
  return (await queryRow<{ version: number }>(client, sql)).version;
}

/**
 * Rejects with PostgreSQL's list of problems. Returns undefined when there is nothing to publish and `force`
 * is false, because every new version makes every phone download the catalog.
 */
export function publishCatalog(
  databaseUrl: string,
  { force = false, confirmRolledBack = false } = {},
): Promise<{ version: number; changes: ReportLine[] } | undefined> {
  return withTransaction(databaseUrl, async (client) => {
    await lockCatalog(client);
    if (confirmRolledBack) await client.query('SELECT confirm_rolled_back_changes()');
    const changes = await listPendingChanges(client);
    if (!force && changes.length === 0 && (await listProblems(client)).length === 0) return undefined;
    return { version: await publishNextVersion(client), changes };
  });
}

/** Serves `targetVersion`, by default the release before the current content, under a new version. */
export function rollBackCatalog(databaseUrl: string, targetVersion?: number) {
  return withTransaction(databaseUrl, (client) =>
    queryRow<{ version: number; restoredVersion: number; returnedBooks: string[]; removedBooks: string[] }>(
      client,
      `SELECT "версия" AS version, "повторяет версию" AS "restoredVersion",
         "вернулись книги" AS "returnedBooks", "исчезли книги" AS "removedBooks"
       FROM roll_back_catalog($1)`,
      [targetVersion],
    ),
  );
}

export function generateRoutes(client: ClientBase) {
  return queryRow<{ addedCount: number; updatedCount: number }>(
    client,
    'SELECT "добавлено" AS "addedCount", "пересчитано" AS "updatedCount" FROM generate_routes()',
  );
}
