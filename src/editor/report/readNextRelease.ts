import type { ClientBase } from 'pg';
import type { Catalog, RowByTable, TableName } from '../../domain/catalog';
import { queryRow, withTransaction } from '../database/connection';
import { EditorError } from '../problems';

declare module '../problems' {
  interface ProblemDetails {
    'report.invalid-catalog': { problemCount: number };
  }
}

export interface NextRelease extends Omit<Catalog, 'steps'> {
  titleByTag: Map<string, string>;
}

async function readRows<Name extends TableName>(client: ClientBase, tableName: Name) {
  const { rows } = await client.query<{ row_json: RowByTable[Name] }>(
    'SELECT row_json FROM internal.next_release_rows WHERE table_name = $1 ORDER BY position',
    [tableName],
  );
  return rows.map((row) => row.row_json);
}

/**
 * The publish checks guarantee complete rows and at most 8 cards a screen, which bounds the paths at 4096.
 * Rolled-back changes are valid rows, and an editor may want to measure them before confirming them.
 */
async function rejectInvalidCatalog(client: ClientBase): Promise<void> {
  const { problemCount } = await queryRow<{ problemCount: number }>(
    client,
    `SELECT (count(*) - (SELECT count(*) FROM internal.rollback_problems))::integer AS "problemCount"
     FROM publish_problems`,
  );
  if (problemCount > 0) {
    throw new EditorError({ code: 'report.invalid-catalog', details: { problemCount } });
  }
}

/** Reads, in one snapshot, the rows that publishing would release now. */
export function readNextRelease(databaseUrl: string): Promise<NextRelease> {
  return withTransaction(databaseUrl, async (client) => {
    await client.query('SET TRANSACTION ISOLATION LEVEL REPEATABLE READ READ ONLY');
    await rejectInvalidCatalog(client);
    const tags = await client.query<{ id: string; title: string }>('SELECT id, title FROM tags');
    return {
      books: await readRows(client, 'books'),
      quotes: await readRows(client, 'quotes'),
      options: await readRows(client, 'options'),
      routes: await readRows(client, 'routes'),
      titleByTag: new Map(tags.rows.map((tag) => [tag.id, tag.title])),
    };
  });
}
