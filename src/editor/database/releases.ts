import type { ClientBase } from 'pg';
import { callSqlFunction } from './callSqlFunction';
import { listReleasedChanges } from './changes';
import { runTransaction } from './connection';

export interface Release {
  version: number;
  publishedAt: Date;
  publishedBy: string;
  kind: string;
  bookCount: number;
  restoredVersion: number | null;
}

/** Newest first. */
export async function listReleases(client: ClientBase): Promise<Release[]> {
  const { rows } = await client.query<Release>(
    `SELECT "версия" AS version, "когда" AS "publishedAt", "кто" AS "publishedBy", "вид" AS kind,
       "книг" AS "bookCount", "повторяет версию" AS "restoredVersion"
     FROM release_history`,
  );
  return rows;
}

/**
 * Unpublishes the books and at once serves the current release without them. Returns the new version, or null if
 * readers had none of them. It can run inside a transaction.
 */
export async function withdrawBooks(client: ClientBase, bookIds: string[]): Promise<number | null> {
  const sql = 'SELECT withdraw_books(VARIADIC $1::uuid[]) AS version';
  return (await callSqlFunction<{ version: number | null }>(client, sql, [bookIds])).version;
}

/** Serves the current release, without any pending change, under a new version. Returns that version. */
export function reissueRelease(client: ClientBase): Promise<number> {
  return runTransaction(client, async () => {
    await client.query('SELECT FROM catalog_meta FOR UPDATE');
    const sql = "SELECT internal.copy_release(version, '{}', 'reissue') AS version FROM catalog_meta";
    return (await callSqlFunction<{ version: number }>(client, sql)).version;
  });
}

/** Serves `targetVersion`, by default the previous release, under a new version, and undoes the same in the tables. */
export function rollBackCatalog(
  client: ClientBase,
  { targetVersion, returnsWithdrawn = false }: { targetVersion?: number; returnsWithdrawn?: boolean } = {},
) {
  return runTransaction(client, async () => {
    const result = await callSqlFunction<{
      version: number;
      restoredVersion: number;
      returnedBooks: string[];
      removedBooks: string[];
      withdrawnBooks: string[];
    }>(
      client,
      `SELECT "версия" AS version, "повторяет версию" AS "restoredVersion", "вернулись книги" AS "returnedBooks",
         "исчезли книги" AS "removedBooks", "остались сняты" AS "withdrawnBooks"
       FROM roll_back_catalog($1, $2)`,
      [targetVersion, returnsWithdrawn],
    );
    return { ...result, changes: await listReleasedChanges(client, result.version) };
  });
}
