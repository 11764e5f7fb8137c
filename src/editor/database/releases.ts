import { DatabaseError, type ClientBase, type QueryResultRow } from 'pg';
import { EditorError, type Problem } from '../problems';
import { listReleasedChanges } from './changes';
import { queryRow, runTransaction } from './connection';

/** PostgreSQL words the refusal, because console users read it too. */
interface Refusal {
  reason: string;
}

declare module '../problems' {
  interface ProblemDetails {
    'release.already-undone': Refusal;
    'release.no-earlier-version': Refusal;
    'release.nothing-to-undo': Refusal;
    'release.too-few-books': Refusal;
    'release.unknown-version': Refusal;
  }
}

export interface Release {
  version: number;
  publishedAt: Date;
  publishedBy: string;
  kind: string;
  bookCount: number;
  restoredVersion: number | null;
}

async function callReleaseFunction<Row extends QueryResultRow>(
  client: ClientBase,
  sql: string,
  parameters?: unknown[],
): Promise<Row> {
  try {
    return await queryRow<Row>(client, sql, parameters);
  } catch (cause) {
    if (!(cause instanceof DatabaseError && cause.constraint?.startsWith('release.'))) throw cause;
    throw new EditorError({ code: cause.constraint, details: { reason: cause.message } } as Problem, {
      cause,
    });
  }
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
  return (await callReleaseFunction<{ version: number | null }>(client, sql, [bookIds])).version;
}

/** Serves the current release, without any pending change, under a new version. Returns that version. */
export function reissueRelease(client: ClientBase): Promise<number> {
  return runTransaction(client, async () => {
    await client.query('SELECT FROM catalog_meta FOR UPDATE');
    const sql = "SELECT internal.copy_release(version, '{}', 'reissue') AS version FROM catalog_meta";
    return (await callReleaseFunction<{ version: number }>(client, sql)).version;
  });
}

/** Serves `targetVersion`, by default the previous release, under a new version, and undoes the same in the tables. */
export function rollBackCatalog(
  client: ClientBase,
  { targetVersion, returnsWithdrawn = false }: { targetVersion?: number; returnsWithdrawn?: boolean } = {},
) {
  return runTransaction(client, async () => {
    const result = await callReleaseFunction<{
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
