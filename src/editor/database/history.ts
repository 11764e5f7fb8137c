import type { ClientBase } from 'pg';
import type { BookReference } from '../books/bookNames';
import { resolveBook } from '../books/resolveBook';
import { EditorError } from '../problems';
import { callSqlFunction } from './callSqlFunction';
import { queryChanges, type Change } from './changes';
import { queryRow, runTransaction } from './connection';

/** The state of a book and its quotes after one transaction. */
interface Revision {
  /** From 1. Revision 0 is the state before the first recorded change. */
  number: number;
  changedAt: Date;
  changedBy: string;
  changes: Change[];
}

/** Records the rest of the transaction's writes as starter content, which is no editor's pending work. */
export async function attributeToStarter(client: ClientBase): Promise<void> {
  await client.query('SET LOCAL catalog.is_starter = on');
}

/** Grows with every committed edit. */
export async function countChanges(client: ClientBase): Promise<number> {
  return (await queryRow<{ count: number }>(client, 'SELECT count(*)::integer FROM internal.changes')).count;
}

async function listDeletedBooks(client: ClientBase): Promise<BookReference[]> {
  const { rows } = await client.query<BookReference>(
    `SELECT DISTINCT ON (book_id) book_id AS id, old_fields ->> 'author' AS author, old_fields ->> 'title' AS title
     FROM internal.changes
     WHERE table_name = 'books' AND new_fields IS NULL AND book_id NOT IN (SELECT id FROM books)
     ORDER BY book_id, changes.id DESC`,
  );
  return rows;
}

/** Like `resolveBook`, but if no stored book matches, it also finds a deleted one. */
export async function resolveBookInHistory(client: ClientBase, query: string): Promise<BookReference> {
  try {
    return await resolveBook(client, query);
  } catch (error) {
    if (!(error instanceof EditorError && error.problem.code === 'book.not-found')) throw error;
    return resolveBook(client, query, await listDeletedBooks(client));
  }
}

/** Oldest first. */
export async function listBookRevisions(client: ClientBase, bookId: string): Promise<Revision[]> {
  const { rows: revisions } = await client.query<Omit<Revision, 'changes'>>(
    `SELECT revision AS number, changed_at AS "changedAt", changed_by AS "changedBy"
     FROM internal.book_revisions WHERE book_id = $1 ORDER BY revision`,
    [bookId],
  );
  const changes = await queryChanges<{ position: number }>(
    client,
    `SELECT *, revision AS position
     FROM internal.named_changes JOIN internal.book_revisions USING (book_id, changed_at, changed_by)
     WHERE book_id = $1`,
    [bookId],
  );
  return revisions.map((revision) => ({
    ...revision,
    changes: changes.filter((change) => change.position === revision.number),
  }));
}

/** Gives a book and its quotes the text of an earlier revision, as a new unpublished edit. Returns what changed. */
export function restoreBook(client: ClientBase, bookId: string, number: number): Promise<Change[]> {
  return runTransaction(client, async () => {
    await client.query('SELECT FROM books WHERE id = $1 FOR UPDATE', [bookId]);
    const revisionCount = (await listBookRevisions(client, bookId)).length;
    if (number > revisionCount) {
      throw new EditorError({
        code: 'history.unknown-revision',
        table: 'books',
        id: bookId,
        details: { number },
      });
    }
    await callSqlFunction(client, 'SELECT internal.restore_book($1, $2)', [bookId, number]);
    return (await listBookRevisions(client, bookId))[revisionCount]?.changes ?? [];
  });
}
